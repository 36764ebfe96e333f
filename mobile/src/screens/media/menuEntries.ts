import { STAFF_ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const mediaMenuEntries: MenuEntry[] = [
  {
    section: "daily",
    icon: "images",
    tone: "logbook",
    roles: STAFF_ROLES,
    getLabel: ({ t }) => t("media:gallery.title"),
    openScreen: (navigation) => navigation.navigate("Gallery"),
  },
];
