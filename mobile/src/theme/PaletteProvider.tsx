import type { ReactElement, ReactNode } from "react";
import { useColorScheme } from "react-native";
import { useStore } from "zustand";
import { useRuntime } from "../runtime/useRuntime";
import { PALETTES_BY_SCHEME } from "./palettes";
import { PaletteContext } from "./usePalette";

/**
 * The only caller of useColorScheme. On the web, that hook reads a shared media query at each render, and Chromium
 * emits no change event when a read follows the change, so the other callers would retain the previous scheme.
 */
export function PaletteProvider({ children }: { children: ReactNode }): ReactElement {
  const systemScheme = useColorScheme() === "dark" ? "dark" : "light";
  const { appearance } = useStore(useRuntime().appearanceStore);
  const palette = PALETTES_BY_SCHEME[appearance === "system" ? systemScheme : appearance];
  return <PaletteContext value={palette}>{children}</PaletteContext>;
}
