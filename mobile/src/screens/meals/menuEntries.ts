import { ROLES, STAFF_ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const mealMenuEntries: MenuEntry[] = [
  {
    section: "health",
    icon: "restaurant",
    tone: "meals",
    roles: STAFF_ROLES,
    getLabel: ({ t }) => t("meals:service.title"),
    openScreen: (navigation) => navigation.navigate("MealService"),
  },
  {
    section: "health",
    icon: "nutrition",
    tone: "meals",
    roles: ROLES,
    getLabel: ({ t }) => t("meals:menu.title"),
    openScreen: (navigation) => navigation.navigate("WeeklyMenu"),
  },
];
