import { ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const offlineMenuEntries: MenuEntry[] = [
  {
    section: "paperwork",
    icon: "git-compare",
    tone: "attendance",
    roles: ["manager"],
    getLabel: ({ t }) => t("offline:conflicts.title"),
    openScreen: (navigation) => navigation.navigate("ConflictList"),
  },
  {
    section: "account",
    icon: "cloud-upload",
    tone: "secondary",
    roles: ROLES,
    getLabel: ({ t }) => t("offline:outbox.title"),
    openScreen: (navigation) => navigation.navigate("Outbox"),
  },
];
