import type { Identity, Role } from "@nidelle/contracts";
import type { i18n } from "i18next";
import type { IconName } from "../components/Icon";
import type { Tone } from "../theme/palettes";
import type { AppParamList, ScreenName } from "./screenParams";

export const MENU_SECTIONS = ["main", "daily", "management", "account"] as const;
export type MenuSection = (typeof MENU_SECTIONS)[number];

type FilledName<Name> = Name extends `${infer Filled}-outline` ? Filled : never;
type PageTarget = { [Name in ScreenName]: { screen: Name; params?: AppParamList[Name] } }[ScreenName];

export type PageDefinition = PageTarget & {
  roles: readonly Role[];
  getLabel(translator: i18n): string;
  /** A further condition, on the region or the type of facility. */
  isAvailable?(identity: Identity): boolean;
  /** False for a page that another page of the destination links to. A search still finds it. */
  hasTab?: false;
};

/** An item of the sidebar, and a tab or a row of More on a phone. It opens on the first page available to the user. */
export interface DestinationDefinition {
  section: MenuSection;
  icon: FilledName<IconName>;
  tone: Tone;
  pages: PageDefinition[];
}
