import type { MenuEntry } from "../../routing/menuEntry";

export const privacyMenuEntries: MenuEntry[] = [
  {
    section: "account",
    icon: "archive",
    tone: "primary",
    roles: ["guardian"],
    getLabel: ({ t }) => t("privacy:archive.title"),
    openScreen: (navigation) => navigation.navigate("FamilyArchiveList"),
  },
  {
    section: "facility",
    icon: "list",
    tone: "primary",
    roles: ["manager"],
    getLabel: ({ t }) => t("privacy:audit.title"),
    openScreen: (navigation) => navigation.navigate("AuditLog", {}),
  },
  {
    section: "facility",
    icon: "hourglass",
    tone: "primary",
    roles: ["manager"],
    getLabel: ({ t }) => t("privacy:retention.title"),
    openScreen: (navigation) => navigation.navigate("Retention"),
  },
];
