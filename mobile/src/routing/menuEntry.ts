import type { Region, Role } from "@nidelle/contracts";
import type { i18n } from "i18next";
import type { IconName } from "../components/Icon";
import type { Tone } from "../theme/palettes";
import type { AppNavigationProp } from "./useAppNavigation";

export const MENU_SECTIONS = ["daily", "health", "children", "paperwork", "facility", "account"] as const;

/** A row of the More screen. */
export interface MenuEntry {
  section: (typeof MENU_SECTIONS)[number];
  icon: IconName;
  tone: Tone;
  roles: readonly Role[];
  /** Limits the entry to one region. */
  region?: Region;
  getLabel(translator: i18n): string;
  openScreen(navigation: AppNavigationProp): void;
}
