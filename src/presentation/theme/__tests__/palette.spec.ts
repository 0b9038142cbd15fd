import { DARK_PALETTE, LIGHT_PALETTE } from '../palette';

function luminance(hex) {
  const [r, g, b] = [1, 3, 5]
    .map((at) => parseInt(hex.slice(at, at + 2), 16) / 255)
    .map((c) => (c <= 0.04045 ? c / 12.92 : ((c + 0.055) / 1.055) ** 2.4));
  return 0.2126 * r + 0.7152 * g + 0.0722 * b;
}

function contrast(a, b) {
  const [dark, light] = [luminance(a), luminance(b)].sort((x, y) => x - y);
  return (light + 0.05) / (dark + 0.05);
}

it.each([
  ['light', LIGHT_PALETTE],
  ['dark', DARK_PALETTE],
])('every text colour of the %s theme meets WCAG AA on every ground', (_, palette) => {
  const grounds = [
    palette.background,
    palette.card,
    palette.raised,
    ...Object.values(palette.tint),
  ];
  const texts = [
    palette.ink,
    palette.muted,
    palette.primary,
    palette.success,
    palette.warning,
    palette.danger,
  ];
  const pairs = [
    ...texts.flatMap((text) => grounds.map((ground) => [text, ground])),
    [palette.onPrimary, palette.primary],
    [palette.onPrimary, palette.danger],
  ];
  expect(pairs.filter(([text, ground]) => contrast(text, ground) < 4.5)).toEqual([]);
});
