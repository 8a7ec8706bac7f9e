import { namePatternOf, withoutName } from './mentions.js';

const erased = (name, text, others = []) =>
  withoutName(text, namePatternOf({ id: 'leaver', name }, others));

it.each([
  ['Zoë Quill', 'With Zoë Quill, at the café', 'With […], at the café'],
  ['Zoë Quill', 'ZOE QUILL’s bag, for zoe quill', '[…]’s bag, for […]'],
  ['Jose Diaz', 'Ask José Díaz.', 'Ask […].'],
  ['Mary-Jo O’Neil', "Mary Jo O'Neil rang", '[…] rang'],
  ['Sam Reed (Labs)', 'For Sam Reed (Labs)', 'For […]'],
])('takes %s out of "%s"', (name, text, expected) => {
  expect(erased(name, text)).toBe(expected);
});

it.each([
  'Ana D´Angelo',
  'Mary O`Neil',
  'Sam Reed / Labs',
  'Sam Reed – Labs',
  'علی\u200cرضا احمدی',
])('finds %s, whatever signs the name holds', (name) => {
  expect(erased(name, `Ring ${name} first`)).toBe('Ring […] first');
});

it.each([
  ['Zoë Quill', 'Ring Zoë'],
  ['Zoë Quill', 'Ring Zoë Quiller'],
  ['Zoë Quill', 'Ring Zoë Quill-Smith'],
  ['Ana Silva', 'Ring Mariana Silva'],
  ['Tom James', 'With Tom, James or Ida'],
  ['May', 'Until 3 May'],
])('does not find %s in "%s"', (name, text) => {
  expect(erased(name, text)).toBe(text);
});

it.each(['ana silva', 'Ana Silva Pereira'])('leaves Ana Silva while %s is on file', (name) => {
  expect(erased('Ana Silva', 'Ring Ana Silva', [{ id: 'other', name }])).toBe('Ring Ana Silva');
});
