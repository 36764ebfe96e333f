import type { MenuEntry } from "../../routing/menuEntry";

export const importMenuEntries: MenuEntry[] = [
  {
    section: "children",
    icon: "swap-horizontal",
    tone: "attendance",
    roles: ["manager"],
    getLabel: ({ t }) => t("imports:groupChanges.title"),
    openScreen: (navigation) => navigation.navigate("GroupChange"),
  },
  {
    section: "children",
    icon: "cloud-upload",
    tone: "documents",
    roles: ["manager"],
    getLabel: ({ t }) => t("imports:roster.title"),
    openScreen: (navigation) => navigation.navigate("RosterImport"),
  },
  {
    section: "children",
    icon: "paper-plane",
    tone: "messages",
    roles: ["manager"],
    getLabel: ({ t }) => t("imports:invitations.title"),
    openScreen: (navigation) => navigation.navigate("PendingInvitationList"),
  },
];
