import { PALETTES_BY_SCHEME, type ColorScheme } from "../../theme/palettes";

/** An inline variable takes precedence over the stylesheet's, which follows `prefers-color-scheme`. */
export function overrideColorScheme(scheme: ColorScheme | null): void {
  const { style } = document.documentElement;
  style.setProperty("--color-scheme", scheme);
  for (const [name, color] of Object.entries(PALETTES_BY_SCHEME[scheme ?? "light"])) {
    style.setProperty(`--color-${name}`, scheme ? color : null);
  }
}
