const path = require("node:path");
const { PALETTES_BY_SCHEME } = require("./src/theme/palettes");
const { FONT_FAMILIES } = require("./src/theme/typography");

function buildCssVariables(palette) {
  return Object.fromEntries(Object.entries(palette).map(([name, color]) => [`--color-${name}`, color]));
}

module.exports = {
  content: [path.join(__dirname, "src/**/*.{ts,tsx}")],
  presets: [require("nativewind/preset")],
  theme: {
    colors: {
      transparent: "transparent",
      ...Object.fromEntries(Object.keys(PALETTES_BY_SCHEME.light).map((name) => [name, `var(--color-${name})`])),
    },
    fontFamily: {
      inter: FONT_FAMILIES.regular,
      "inter-semibold": FONT_FAMILIES.semibold,
      "inter-bold": FONT_FAMILIES.bold,
    },
    fontSize: {
      display: ["28px", "34px"],
      title: ["22px", "28px"],
      heading: ["18px", "24px"],
      body: ["16px", "22px"],
      caption: ["14px", "19px"],
      footnote: ["13px", "16px"],
      micro: ["12px", "16px"],
    },
    extend: { borderRadius: { control: "12px", card: "16px", sheet: "24px" } },
  },
  plugins: [
    ({ addBase }) =>
      addBase({
        ":root": buildCssVariables(PALETTES_BY_SCHEME.light),
        "@media (prefers-color-scheme: dark)": { ":root": buildCssVariables(PALETTES_BY_SCHEME.dark) },
      }),
  ],
};
