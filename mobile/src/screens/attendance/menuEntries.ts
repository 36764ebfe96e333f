import { STAFF_ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const attendanceMenuEntries: MenuEntry[] = [
  {
    section: "health",
    icon: "exit",
    tone: "danger",
    roles: STAFF_ROLES,
    quickActionRoles: STAFF_ROLES,
    getLabel: ({ t }) => t("attendance:rollCall.menuLabel"),
    openScreen: (navigation) => navigation.navigate("RollCall"),
  },
  {
    section: "paperwork",
    icon: "git-compare",
    tone: "attendance",
    roles: ["manager"],
    getLabel: ({ t }) => t("attendance:conflicts.title"),
    openScreen: (navigation) => navigation.navigate("AttendanceConflictList"),
  },
];
