import { fireEvent, render, screen } from '@testing-library/react-native';
import OptionList from '@voltpool/app/src/components/form/OptionList';
import { PERSON_LOOK } from '@voltpool/app/src/utils/recordLooks';
import { demoMember } from '../../dev/demo/records.js';

const people = Array.from({ length: 10_000 }, (_, index) => demoMember(index));

describe('a search of 10,000 people', () => {
  let drawn;

  async function searchFor(text) {
    drawn = new Set();
    const look = { ...PERSON_LOOK, titleOf: ({ id, name }) => drawn.add(id) && name };
    render(<OptionList query={{ status: 'ready', data: people }} look={look} chosenIds={[]} />);
    await screen.findAllByRole('radio');
    drawn.clear();
    fireEvent.changeText(screen.getByLabelText('Search people'), text);
    return screen.findAllByRole('radio');
  }

  it('draws only the rows in view', async () => {
    await searchFor('e');
    expect(drawn.size).toBeLessThan(25);
  });

  it.each([
    ['case', 'ÓSCAR NÚÑEZ'],
    ['accents', 'Oscar Nunez'],
    ['the order of words', 'Núñez Óscar'],
  ])('ignores %s', async (_what, text) => {
    const [first] = await searchFor(text);
    expect(first).toHaveTextContent(/Óscar Núñez/);
  });
});
