import { ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const accountMenuEntries: MenuEntry[] = [
  {
    section: "account",
    icon: "settings",
    tone: "secondary",
    roles: ROLES,
    getLabel: ({ t }) => t("accounts:settings.title"),
    openScreen: (navigation) => navigation.navigate("Settings"),
  },
];
