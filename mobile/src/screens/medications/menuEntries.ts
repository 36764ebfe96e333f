import { ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const medicationMenuEntries: MenuEntry[] = [
  {
    section: "health",
    icon: "medkit",
    tone: "primary",
    roles: ROLES,
    getLabel: ({ t }) => t("medications:title"),
    openScreen: (navigation) => navigation.navigate("MedicationList"),
  },
];
