import { STAFF_ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const attendanceMenuEntries: MenuEntry[] = [
  {
    section: "health",
    icon: "exit",
    tone: "danger",
    roles: STAFF_ROLES,
    getLabel: ({ t }) => t("attendance:rollCall.menuLabel"),
    openScreen: (navigation) => navigation.navigate("RollCall"),
  },
];
