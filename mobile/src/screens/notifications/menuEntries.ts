import { ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const notificationMenuEntries: MenuEntry[] = [
  {
    section: "daily",
    icon: "alarm",
    tone: "primary",
    roles: ROLES,
    getLabel: ({ t }) => t("notifications:reminders.title"),
    openScreen: (navigation) => navigation.navigate("ReminderList"),
  },
];
