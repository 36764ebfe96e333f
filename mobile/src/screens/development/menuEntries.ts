import { ROLES, STAFF_ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const developmentMenuEntries: MenuEntry[] = [
  {
    section: "children",
    icon: "eye",
    tone: "development",
    roles: STAFF_ROLES,
    getLabel: ({ t }) => t("development:observations.add"),
    openScreen: (navigation) => navigation.navigate("ObservationChildPicker"),
  },
  {
    section: "children",
    icon: "trending-up",
    tone: "development",
    roles: STAFF_ROLES,
    getLabel: ({ t }) => t("development:observations.title"),
    openScreen: (navigation) => navigation.navigate("ObservationOverview"),
  },
  {
    section: "children",
    icon: "leaf",
    tone: "development",
    roles: STAFF_ROLES,
    getLabel: ({ t }) => t("development:portraits.title"),
    openScreen: (navigation) => navigation.navigate("PortraitProgress"),
  },
  {
    section: "children",
    icon: "leaf",
    tone: "development",
    roles: ["guardian"],
    getLabel: ({ t }) => t("development:portraits.title"),
    openScreen: (navigation) => navigation.navigate("PortraitList"),
  },
  {
    section: "children",
    icon: "color-palette",
    tone: "development",
    roles: ROLES,
    getLabel: ({ t }) => t("development:planning.title"),
    openScreen: (navigation) => navigation.navigate("Planning"),
  },
  {
    section: "facility",
    icon: "grid",
    tone: "development",
    roles: ["manager"],
    getLabel: ({ t }) => t("development:grids.title"),
    openScreen: (navigation) => navigation.navigate("GridList"),
  },
];
