import { createContext, useContext } from "react";
import { PALETTES_BY_SCHEME, type Palette } from "./palettes";

export const PaletteContext = createContext(PALETTES_BY_SCHEME.light);

/** For props that take a colour value. Views use NativeWind classes. */
export function usePalette(): Palette {
  return useContext(PaletteContext);
}
