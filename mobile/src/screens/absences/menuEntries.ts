import { ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const absenceMenuEntries: MenuEntry[] = [
  {
    section: "daily",
    icon: "calendar",
    tone: "attendance",
    roles: ROLES,
    getLabel: ({ t }) => t("absences:title"),
    openScreen: (navigation) => navigation.navigate("AbsenceList"),
  },
  {
    section: "facility",
    icon: "lock-closed",
    tone: "primary",
    roles: ROLES,
    getLabel: ({ t }) => t("absences:closures.title"),
    openScreen: (navigation) => navigation.navigate("ClosureCalendar"),
  },
];
