import type { MenuEntry } from "../../routing/menuEntry";

export const logbookMenuEntries: MenuEntry[] = [
  {
    section: "daily",
    icon: "book",
    tone: "logbook",
    roles: ["manager"],
    getLabel: ({ t }) => t("logbook:title"),
    openScreen: (navigation) => navigation.navigate("Logbook"),
  },
  {
    section: "facility",
    icon: "options",
    tone: "logbook",
    roles: ["manager"],
    getLabel: ({ t }) => t("logbook:template.title"),
    openScreen: (navigation) => navigation.navigate("LogbookTemplate"),
  },
];
