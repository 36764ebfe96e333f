import type { MenuEntry } from "../../routing/menuEntry";

export const reportMenuEntries: MenuEntry[] = [
  {
    section: "paperwork",
    icon: "calendar-number",
    tone: "attendance",
    roles: ["manager"],
    getLabel: ({ t }) => t("reports:sheets.title"),
    openScreen: (navigation) => navigation.navigate("AttendanceSheetList"),
  },
  {
    section: "paperwork",
    icon: "calendar-number",
    tone: "attendance",
    roles: ["guardian"],
    getLabel: ({ t }) => t("reports:sheets.title"),
    openScreen: (navigation) => navigation.navigate("DocumentList", { kind: "attendance_sheet" }),
  },
  {
    section: "facility",
    icon: "bar-chart",
    tone: "primary",
    roles: ["manager"],
    getLabel: ({ t }) => t("reports:dashboard.title"),
    openScreen: (navigation) => navigation.navigate("Dashboard"),
  },
];
