import type { MenuEntry } from "../../routing/menuEntry";

export const childMenuEntries: MenuEntry[] = [
  {
    section: "children",
    icon: "happy",
    tone: "primary",
    roles: ["educator", "guardian"],
    getLabel: ({ t }) => t("children:list.menuLabel"),
    openScreen: (navigation) => navigation.navigate("ChildList"),
  },
];
