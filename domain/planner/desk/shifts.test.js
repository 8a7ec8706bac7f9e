import { TODAY, aDriver, at } from '../../testing/builders.js';
import { shiftsAround } from './shifts.js';

describe('shifts', () => {
  it('run from 07:00 to 19:00 unless edited', () => {
    const usual = { startAt: at('07:00'), endAt: at('19:00') };
    expect(shiftsAround(TODAY, 'Europe/London')(aDriver())).toContainEqual(usual);
  });

  it('follow the clock on the night that it changes', () => {
    const driver = aDriver({ shifts: [{ weekday: 6, from: '22:00', to: '06:00' }] });
    expect(shiftsAround('2027-03-28', 'Europe/London')(driver)).toEqual([
      { startAt: Date.parse('2027-03-27T22:00Z'), endAt: Date.parse('2027-03-28T05:00Z') },
    ]);
  });
});
