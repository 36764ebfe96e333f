import { PALETTES_BY_SCHEME } from "../palettes";

const MIN_CONTRAST_RATIO = 4.5;
const MIN_NON_TEXT_CONTRAST_RATIO = 3;

/** WCAG 2 relative luminance of a `#RRGGBB` colour. */
function computeLuminance(color) {
  const [red, green, blue] = color
    .match(/\w\w/g)
    .map((channel) => parseInt(channel, 16) / 255)
    .map((value) => (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4));
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

function computeContrastRatio(firstColor, secondColor) {
  const luminances = [computeLuminance(firstColor), computeLuminance(secondColor)];
  return (Math.max(...luminances) + 0.05) / (Math.min(...luminances) + 0.05);
}

it.each(["light", "dark"])("gives every %s tone a 4.5:1 contrast on its tint and on each surface", (themeName) => {
  const palette = PALETTES_BY_SCHEME[themeName];
  const tones = Object.keys(palette).filter((name) => `${name}-tint` in palette);
  const pairs = tones.flatMap((tone) => ["page", "card", "inset", `${tone}-tint`].map((surface) => [tone, surface]));

  const failingPairs = pairs.filter(
    ([tone, surface]) => computeContrastRatio(palette[tone], palette[surface]) < MIN_CONTRAST_RATIO,
  );

  expect(failingPairs).toEqual([]);
});

it.each([
  ["light", "page"],
  ["light", "card"],
  ["dark", "page"],
  ["dark", "card"],
])("gives the %s outline of a field a 3:1 contrast on surface=%s", (themeName, surface) => {
  const palette = PALETTES_BY_SCHEME[themeName];

  expect(computeContrastRatio(palette.outline, palette[surface])).toBeGreaterThanOrEqual(MIN_NON_TEXT_CONTRAST_RATIO);
});
