import { targetsFor } from '@voltpool/app/src/screens/planner/timeline/targets';

const LANE_WIDTH = 1000;

// Bars and targets are both written `[left, width]`.
function targetsOf(...places) {
  const bars = places.map(([left, width]) => ({ left, width }));
  return targetsFor(bars, LANE_WIDTH).map(({ left, width }) => [left, width]);
}

describe('a target on the timeline', () => {
  it('is a wide bar itself', () => {
    expect(targetsOf([100, 90])).toEqual([[100, 90]]);
  });

  it('is a thumb wide around a narrow bar', () => {
    expect(targetsOf([100, 8])).toEqual([[80, 48]]);
  });

  it('stays within the start of the lane', () => {
    expect(targetsOf([2, 8])).toEqual([[0, 48]]);
  });

  it('stays within the end of the lane', () => {
    expect(targetsOf([990, 8])).toEqual([[952, 48]]);
  });

  it('keeps clear of the one before it', () => {
    expect(targetsOf([100, 8], [130, 8]).at(-1)).toEqual([128, 48]);
  });

  it('leaves the rest of a long bar to that bar', () => {
    expect(targetsOf([100, 12], [125, 500]).at(-1)).toEqual([130, 495]);
  });

  it('is shared by short bars that start within it', () => {
    expect(targetsOf([100, 8], [120, 30])).toEqual([[80, 70]]);
  });
});
