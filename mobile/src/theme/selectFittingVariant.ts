const FONT_SIZES_DP = { display: 28, title: 22, heading: 18, strong: 16, label: 14, footnote: 13 };
/** The mean for a name in Inter's bold weights. */
const CHARACTER_WIDTH_EM = 0.6;

type Variant = keyof typeof FONT_SIZES_DP;

/** True when `text` is estimated to fit `width` dp at fontScale=1. */
export function fitsWidth(text: string, width: number, variant: Variant): boolean {
  return text.length * FONT_SIZES_DP[variant] * CHARACTER_WIDTH_EM <= width;
}

/** The first of `variants` in which `text` is estimated to fit `width` dp at fontScale=1, or else the last. */
export function selectFittingVariant(text: string, width: number, variants: Variant[]): Variant | undefined {
  return variants.find((variant) => fitsWidth(text, width, variant)) ?? variants.at(-1);
}
