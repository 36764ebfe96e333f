import type { MenuEntry } from "../../routing/menuEntry";

export const facilityMenuEntries: MenuEntry[] = [
  {
    section: "facility",
    icon: "business",
    tone: "primary",
    roles: ["manager"],
    getLabel: ({ t }) => t("facility:settings.title"),
    openScreen: (navigation) => navigation.navigate("FacilityForm"),
  },
  {
    section: "facility",
    icon: "shapes",
    tone: "attendance",
    roles: ["manager"],
    getLabel: ({ t }) => t("facility:groups.title"),
    openScreen: (navigation) => navigation.navigate("GroupList"),
  },
  {
    section: "facility",
    icon: "people",
    tone: "messages",
    roles: ["manager"],
    getLabel: ({ t }) => t("facility:users.title"),
    openScreen: (navigation) => navigation.navigate("UserList"),
  },
];
