import { expect, test } from 'vitest';
import { bannerColours, colourFor, DARK, LIGHT, NAME_COLOURS } from './colours';

function contrast(...pair) {
  const [dark, light] = pair
    .map((colour) =>
      [0.2126, 0.7152, 0.0722].reduce((sum, weight, index) => {
        const value = parseInt(colour.slice(1 + 2 * index, 3 + 2 * index), 16) / 255;
        return sum + weight * (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4);
      }, 0.05),
    )
    .sort((a, b) => a - b);
  return light / dark;
}

const ON_BANNERS = ['text', 'muted', 'primary', 'accent'];
const ON_PAGES = [...ON_BANNERS, 'success', 'error', 'festive'];

test.each([
  ['light', LIGHT, ON_PAGES],
  ['dark', DARK, ON_PAGES],
  ['light banner', bannerColours(LIGHT), ON_BANNERS],
  ['dark banner', bannerColours(DARK), ON_BANNERS],
])('text keeps a contrast of 4.5 in the %s colours', (_, { palette, tones, tint }, used) => {
  const pairs = [
    ...used.flatMap((tone) =>
      [palette.page, palette.card, palette.field, tint(tone), tones.inverse].map((ground) => [
        tones[tone],
        ground,
      ]),
    ),
    ...used.map((tone) => [tones.muted, tint(tone)]),
    ...[...NAME_COLOURS, palette.toast, palette.errorToast].map((ground) => [tones.onDark, ground]),
    [tones.onAccent, palette.accent],
    [tones.trophy, palette.toast],
  ];
  expect(pairs.filter((pair) => contrast(...pair) < 4.5)).toEqual([]);
});

test('neighbours on the shelf differ in colour', () => {
  expect(new Set(['Carcassonne', 'Cascadia', 'Catan'].map(colourFor)).size).toBe(3);
});
