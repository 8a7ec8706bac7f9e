// Each pair of a text colour and its ground keeps WCAG's contrast of 4.5:1.

import { SHADES } from '@voltpool/app/src/screens/reports/heatMap/shades';
import { buttonTones, palette, tones } from '@voltpool/app/src/theme';

const channelsOf = (hex) => hex.match(/\w\w/g).map((pair) => parseInt(pair, 16) / 255);

// A colour that is not opaque lies on white.
function luminanceOf(hex, opacity = 1) {
  const [red, green, blue] = channelsOf(hex)
    .map((value) => value * opacity + 1 - opacity)
    .map((value) => (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4));
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

function contrastOf(ink, ground, groundOpacity) {
  const both = [luminanceOf(ink), luminanceOf(ground, groundOpacity)];
  return (Math.max(...both) + 0.05) / (Math.min(...both) + 0.05);
}

it('measures the palest grey that WCAG allows on white', () => {
  expect(contrastOf('#767676', '#FFFFFF')).toBeCloseTo(4.54);
});

it.each([
  ['text', 'tint'],
  ['secondary', 'tint'],
  ['quiet', 'page'],
  ['navy', 'tint'],
  ['navy', 'volt'],
  ['onBrand', 'brightBlue'],
  ['onNavy', 'brightBlue'],
  ['onNavy', 'navy'],
])('keeps %s readable on %s', (ink, ground) => {
  expect(contrastOf(palette[ink], palette[ground])).toBeGreaterThanOrEqual(4.5);
});

describe.each(Object.entries(tones))('the %s tone', (_name, { ink, tint }) => {
  it('is readable on its own tint', () => {
    expect(contrastOf(ink, tint)).toBeGreaterThanOrEqual(4.5);
  });

  it('is readable on the page', () => {
    expect(contrastOf(ink, palette.page)).toBeGreaterThanOrEqual(4.5);
  });
});

it.each(Object.entries(buttonTones))('keeps a %s button readable', (_name, { ink, tint }) => {
  expect(contrastOf(ink, tint ?? palette.page)).toBeGreaterThanOrEqual(4.5);
});

it.each(SHADES)('keeps the heat map’s figures readable at $label', ({ ink, opacity }) => {
  expect(contrastOf(ink, palette.brand, opacity)).toBeGreaterThanOrEqual(4.5);
});
