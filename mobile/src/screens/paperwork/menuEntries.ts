import { HOUSEHOLD_RECORD_ROLES, ROLES, STAFF_ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

interface PaperworkListEntry extends Pick<MenuEntry, "icon" | "roles" | "region" | "getLabel"> {
  screen: "AccidentReportList" | "RegistrationList" | "AgreementList" | "ContributionList";
}

/** The More screen and the child's record link to the same lists. */
export const PAPERWORK_LIST_ENTRIES: PaperworkListEntry[] = [
  { screen: "AccidentReportList", icon: "bandage", roles: ROLES, getLabel: ({ t }) => t("paperwork:accidents.title") },
  {
    screen: "RegistrationList",
    icon: "clipboard",
    roles: HOUSEHOLD_RECORD_ROLES,
    getLabel: ({ t }) => t("paperwork:registrations.title"),
  },
  {
    screen: "AgreementList",
    icon: "reader",
    roles: HOUSEHOLD_RECORD_ROLES,
    getLabel: ({ t }) => t("paperwork:agreements.title"),
  },
  {
    screen: "ContributionList",
    icon: "wallet",
    roles: HOUSEHOLD_RECORD_ROLES,
    region: "na",
    getLabel: ({ t }) => t("paperwork:contributions.title"),
  },
];

function buildMenuEntry({ screen, ...entry }: PaperworkListEntry): MenuEntry {
  return {
    ...entry,
    section: "paperwork",
    tone: "documents",
    openScreen: (navigation) => navigation.navigate(screen, {}),
  };
}

export const paperworkMenuEntries: MenuEntry[] = [
  {
    section: "health",
    icon: "bandage",
    tone: "documents",
    roles: STAFF_ROLES,
    getLabel: ({ t }) => t("paperwork:accidents.create"),
    openScreen: (navigation) => navigation.navigate("AccidentReportForm", {}),
  },
  ...PAPERWORK_LIST_ENTRIES.map(buildMenuEntry),
];
