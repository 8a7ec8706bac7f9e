// Where a thumb can tap along a lane. A bar can be far narrower than a thumb, so it gets a wider
// target, and bars with no room for one each share theirs.

import { sizes } from '../../../theme';

// `bars` are `{ left, width }`, from left to right. So are the targets, each with its `bars`.
export function targetsFor(bars, laneWidth) {
  const lastStart = laneWidth - sizes.touch;
  const targets = [];
  for (const bar of bars) {
    const previous = targets.at(-1);
    const freeFrom = previous ? previous.left + previous.width : 0;
    const barEnd = bar.left + bar.width;
    const isCrowded = Math.min(bar.left, lastStart) < freeFrom && barEnd - freeFrom < sizes.touch;
    if (previous && isCrowded) {
      previous.bars.push(bar);
      previous.width = Math.max(previous.width, barEnd - previous.left);
    } else {
      const centred = bar.left - Math.max(0, sizes.touch - bar.width) / 2;
      const left = Math.max(freeFrom, Math.min(centred, lastStart));
      targets.push({ left, width: Math.max(sizes.touch, barEnd - left), bars: [bar] });
    }
  }
  return targets;
}
