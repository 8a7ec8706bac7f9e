import { calendarRange, dayRangeSchema, neighbouringRange } from './dayRange.js';

const range = (firstDay, lastDay) => ({ firstDay, lastDay });
const problemWith = (days) => dayRangeSchema.safeParse(days).error?.issues[0].message;

describe('a report’s range', () => {
  it.each([
    ['one day', range('2027-03-01', '2027-03-01')],
    ['a whole leap year', range('2028-01-01', '2028-12-31')],
  ])('can be %s', (_, days) => {
    expect(problemWith(days)).toBeUndefined();
  });

  it.each([
    [range('2028-01-01', '2029-01-01'), 'A report covers at most 366 days'],
    [range('2027-03-02', '2027-03-01'), 'The last day cannot be before the first'],
    [range('2027-02-29', '2027-03-01'), 'Choose a date'],
  ])('refuses %j', (days, message) => {
    expect(problemWith(days)).toBe(message);
  });
});

describe('a calendar range', () => {
  it('covers a past month whole', () => {
    expect(calendarRange('month', '2028-02-10', '2028-06-15')).toEqual(
      range('2028-02-01', '2028-02-29'),
    );
  });

  it('ends the running year today', () => {
    expect(calendarRange('year', '2027-02-10', '2027-06-15')).toEqual(
      range('2027-01-01', '2027-06-15'),
    );
  });
});

describe('stepping to the neighbouring range', () => {
  const today = '2027-03-15';

  describe.each([
    ['the month so far', range('2027-03-01', today), range('2027-02-01', '2027-02-28')],
    ['a short month', range('2027-02-01', '2027-02-28'), range('2027-01-01', '2027-01-31')],
    ['the year so far', range('2027-01-01', today), range('2026-01-01', '2026-12-31')],
    ['seven days', range('2027-03-09', today), range('2027-03-02', '2027-03-08')],
  ])('from %s', (_, later, earlier) => {
    it('goes back', () => {
      expect(neighbouringRange(later, -1, today)).toEqual(earlier);
    });

    it('comes forward again', () => {
      expect(neighbouringRange(earlier, 1, today)).toEqual(later);
    });
  });
});
