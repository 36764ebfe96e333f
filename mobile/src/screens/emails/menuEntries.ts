import { STAFF_ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const emailMenuEntries: MenuEntry[] = [
  {
    section: "daily",
    icon: "mail",
    tone: "messages",
    roles: STAFF_ROLES,
    getLabel: ({ t }) => t("emails:list.title"),
    openScreen: (navigation) => navigation.navigate("EmailList"),
  },
];
