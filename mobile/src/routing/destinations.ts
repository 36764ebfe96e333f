import { ROLES, STAFF_ROLES, type Identity } from "@nidelle/contracts";
import type { NavigatorScreenParams } from "@react-navigation/native";
import type { DestinationDefinition, PageDefinition } from "./destinationTypes";
import type { AppParamList } from "./screenParams";

/** A manager of several groups. The manager of a home facility works in its only room. */
export function isDirector({ user, facility }: Identity): boolean {
  return user.role === "manager" && facility.type !== "home";
}

function isNorthAmerican({ facility }: Identity): boolean {
  return facility.region === "na";
}

/** The lists that a guardian's Documents page links to. */
const FAMILY_PAPERWORK_PAGES: PageDefinition[] = [
  { screen: "DocumentList", roles: ["guardian"], getLabel: ({ t }) => t("navigation:pages.allDocuments") },
  { screen: "Billing", roles: ["guardian"], getLabel: ({ t }) => t("statements:billing.title") },
  { screen: "AuthorizationList", roles: ["guardian"], getLabel: ({ t }) => t("documents:authorizations.title") },
  { screen: "AccidentReportList", roles: ["guardian"], getLabel: ({ t }) => t("paperwork:accidents.title") },
  { screen: "RegistrationList", roles: ["guardian"], getLabel: ({ t }) => t("paperwork:registrations.title") },
  { screen: "AgreementList", roles: ["guardian"], getLabel: ({ t }) => t("paperwork:agreements.title") },
  {
    screen: "ContributionList",
    roles: ["guardian"],
    isAvailable: isNorthAmerican,
    getLabel: ({ t }) => t("paperwork:contributions.title"),
  },
  {
    screen: "DocumentList",
    params: { kind: "attendance_sheet" },
    roles: ["guardian"],
    getLabel: ({ t }) => t("reports:sheets.title"),
  },
];

/** Every destination and its pages, in display order. `navigation:destinations` has the label of each. */
export const DESTINATIONS = {
  HomeTab: {
    section: "main",
    icon: "home",
    tone: "primary",
    pages: [{ screen: "Home", roles: ROLES, getLabel: ({ t }) => t("navigation:destinations.HomeTab") }],
  },
  AttendanceTab: {
    section: "main",
    icon: "checkmark-circle",
    tone: "attendance",
    pages: [
      { screen: "Attendance", roles: STAFF_ROLES, getLabel: ({ t }) => t("navigation:destinations.AttendanceTab") },
      { screen: "Room", roles: STAFF_ROLES, hasTab: false, getLabel: ({ t }) => t("rooms:room.title") },
    ],
  },
  ChildrenTab: {
    section: "main",
    icon: "happy",
    tone: "primary",
    pages: [
      { screen: "ChildList", roles: ["manager"], getLabel: ({ t }) => t("navigation:pages.childList") },
      { screen: "ChildList", roles: ["educator", "guardian"], getLabel: ({ t }) => t("children:list.menuLabel") },
      {
        screen: "GroupChange",
        roles: ["manager"],
        isAvailable: isDirector,
        getLabel: ({ t }) => t("imports:groupChanges.title"),
      },
      { screen: "RosterImport", roles: ["manager"], getLabel: ({ t }) => t("imports:roster.title") },
    ],
  },
  MessagesTab: {
    section: "main",
    icon: "chatbubbles",
    tone: "messages",
    pages: [{ screen: "ConversationList", roles: ROLES, getLabel: ({ t }) => t("messages:list.title") }],
  },
  AnnouncementsTab: {
    section: "main",
    icon: "megaphone",
    tone: "messages",
    pages: [
      { screen: "AnnouncementList", roles: ROLES, getLabel: ({ t }) => t("announcements:list.title") },
      { screen: "EmailList", roles: STAFF_ROLES, getLabel: ({ t }) => t("emails:list.title") },
    ],
  },
  RollCallTab: {
    section: "main",
    icon: "exit",
    tone: "danger",
    pages: [
      { screen: "RollCall", roles: STAFF_ROLES, getLabel: ({ t }) => t("rollCalls:title") },
      { screen: "RollCallRegister", roles: ["manager"], getLabel: ({ t }) => t("rollCalls:register.title") },
    ],
  },
  LogbookTab: {
    section: "daily",
    icon: "book",
    tone: "logbook",
    pages: [
      { screen: "Logbook", roles: ROLES, getLabel: ({ t }) => t("logbook:title") },
      { screen: "Gallery", roles: ["manager"], isAvailable: isDirector, getLabel: ({ t }) => t("media:gallery.title") },
    ],
  },
  PhotosTab: {
    section: "daily",
    icon: "images",
    tone: "logbook",
    pages: [
      {
        screen: "Gallery",
        roles: ROLES,
        isAvailable: (identity) => !isDirector(identity),
        getLabel: ({ t }) => t("media:gallery.title"),
      },
    ],
  },
  MealsTab: {
    section: "daily",
    icon: "restaurant",
    tone: "meals",
    pages: [
      { screen: "MealService", roles: STAFF_ROLES, getLabel: ({ t }) => t("meals:service.title") },
      { screen: "WeeklyMenu", roles: ROLES, getLabel: ({ t }) => t("meals:menu.title") },
    ],
  },
  HealthTab: {
    section: "daily",
    icon: "medkit",
    tone: "primary",
    pages: [
      { screen: "MedicationList", roles: ROLES, getLabel: ({ t }) => t("medications:title") },
      { screen: "AccidentReportList", roles: STAFF_ROLES, getLabel: ({ t }) => t("paperwork:accidents.title") },
      {
        screen: "AccidentReportForm",
        roles: STAFF_ROLES,
        hasTab: false,
        getLabel: ({ t }) => t("paperwork:accidents.create"),
      },
    ],
  },
  DevelopmentTab: {
    section: "daily",
    icon: "leaf",
    tone: "development",
    pages: [
      { screen: "ObservationOverview", roles: STAFF_ROLES, getLabel: ({ t }) => t("development:observations.title") },
      { screen: "PortraitProgress", roles: STAFF_ROLES, getLabel: ({ t }) => t("development:portraits.title") },
      { screen: "PortraitList", roles: ["guardian"], getLabel: ({ t }) => t("development:portraits.title") },
      { screen: "Planning", roles: ROLES, getLabel: ({ t }) => t("development:planning.title") },
      { screen: "GridList", roles: ["manager"], getLabel: ({ t }) => t("development:grids.title") },
      {
        screen: "ObservationChildPicker",
        roles: STAFF_ROLES,
        hasTab: false,
        getLabel: ({ t }) => t("development:observations.add"),
      },
    ],
  },
  CalendarTab: {
    section: "daily",
    icon: "calendar",
    tone: "attendance",
    pages: [
      { screen: "AbsenceList", roles: ROLES, getLabel: ({ t }) => t("absences:title") },
      { screen: "ClosureCalendar", roles: ROLES, getLabel: ({ t }) => t("absences:closures.title") },
      { screen: "ReminderList", roles: ROLES, getLabel: ({ t }) => t("notifications:reminders.title") },
    ],
  },
  RecordsTab: {
    section: "management",
    icon: "folder",
    tone: "documents",
    pages: [
      { screen: "ChildFiles", roles: ["manager"], getLabel: ({ t }) => t("paperwork:files.childTitle") },
      { screen: "StaffFiles", roles: ["manager"], getLabel: ({ t }) => t("paperwork:files.staffTitle") },
      {
        screen: "InspectionExport",
        roles: ["manager"],
        hasTab: false,
        getLabel: ({ t }) => t("paperwork:files.export.title"),
      },
      { screen: "RegistrationList", roles: ["manager"], getLabel: ({ t }) => t("paperwork:registrations.title") },
      { screen: "AgreementList", roles: ["manager"], getLabel: ({ t }) => t("paperwork:agreements.title") },
      {
        screen: "ContributionList",
        roles: ["manager"],
        isAvailable: isNorthAmerican,
        getLabel: ({ t }) => t("paperwork:contributions.title"),
      },
    ],
  },
  DocumentsTab: {
    section: "management",
    icon: "document-text",
    tone: "documents",
    pages: [
      { screen: "DocumentList", roles: STAFF_ROLES, getLabel: ({ t }) => t("navigation:pages.allDocuments") },
      { screen: "AuthorizationList", roles: STAFF_ROLES, getLabel: ({ t }) => t("documents:authorizations.title") },
      { screen: "CampaignList", roles: ["manager"], getLabel: ({ t }) => t("documents:campaigns.title") },
      { screen: "FamilyDocuments", roles: ["guardian"], getLabel: ({ t }) => t("home:documents.title") },
      ...FAMILY_PAPERWORK_PAGES.map((page): PageDefinition => ({ ...page, hasTab: false })),
    ],
  },
  MonthEndTab: {
    section: "management",
    icon: "wallet",
    tone: "attendance",
    pages: [
      { screen: "StatementList", roles: ["manager"], getLabel: ({ t }) => t("statements:title") },
      { screen: "BalanceList", roles: ["manager"], getLabel: ({ t }) => t("statements:balances.title") },
      { screen: "AttendanceSheetList", roles: ["manager"], getLabel: ({ t }) => t("reports:sheets.title") },
      { screen: "ReceiptList", roles: ["manager"], getLabel: ({ t }) => t("statements:receipts.title") },
      { screen: "ConflictList", roles: ["manager"], getLabel: ({ t }) => t("offline:conflicts.title") },
    ],
  },
  DashboardTab: {
    section: "management",
    icon: "stats-chart",
    tone: "primary",
    pages: [
      { screen: "Dashboard", roles: ["manager"], getLabel: ({ t }) => t("reports:dashboard.title") },
      { screen: "RatioHistory", roles: ["manager"], getLabel: ({ t }) => t("rooms:history.title") },
    ],
  },
  TeamTab: {
    section: "management",
    icon: "people",
    tone: "messages",
    pages: [
      { screen: "UserList", roles: ["manager"], getLabel: ({ t }) => t("navigation:pages.userList") },
      {
        screen: "GroupList",
        roles: ["manager"],
        isAvailable: isDirector,
        getLabel: ({ t }) => t("facility:groups.title"),
      },
      { screen: "StaffHours", roles: ["manager"], getLabel: ({ t }) => t("rooms:hours.title") },
      { screen: "CertificationList", roles: ["manager"], getLabel: ({ t }) => t("certifications:title") },
      { screen: "PendingInvitationList", roles: ["manager"], getLabel: ({ t }) => t("imports:invitations.title") },
    ],
  },
  SettingsTab: {
    section: "account",
    icon: "settings",
    tone: "secondary",
    pages: [
      { screen: "Settings", roles: ROLES, getLabel: ({ t }) => t("navigation:pages.account") },
      { screen: "StaffHours", roles: ["educator"], getLabel: ({ t }) => t("rooms:hours.ownTitle") },
      { screen: "CertificationList", roles: ["educator"], getLabel: ({ t }) => t("certifications:ownTitle") },
      { screen: "FamilyArchiveList", roles: ["guardian"], getLabel: ({ t }) => t("privacy:archive.title") },
      { screen: "FacilityForm", roles: ["manager"], getLabel: ({ t }) => t("facility:settings.title") },
      { screen: "SharedDeviceList", roles: ["manager"], getLabel: ({ t }) => t("sharedDevices:list.title") },
      {
        screen: "GroupList",
        roles: ["manager"],
        isAvailable: (identity) => !isDirector(identity),
        getLabel: ({ t }) => t("navigation:pages.ownGroup"),
      },
      { screen: "RoomSettings", roles: ["manager"], getLabel: ({ t }) => t("rooms:settings.title") },
      { screen: "LogbookTemplate", roles: ["manager"], getLabel: ({ t }) => t("logbook:template.title") },
      { screen: "Retention", roles: ["manager"], getLabel: ({ t }) => t("privacy:retention.title") },
      { screen: "AuditLog", roles: ["manager"], getLabel: ({ t }) => t("privacy:audit.title") },
    ],
  },
  OutboxTab: {
    section: "account",
    icon: "cloud-upload",
    tone: "warning",
    pages: [{ screen: "Outbox", roles: ROLES, getLabel: ({ t }) => t("offline:outbox.title") }],
  },
  MoreTab: {
    section: "account",
    icon: "ellipsis-horizontal-circle",
    tone: "secondary",
    pages: [{ screen: "More", roles: ROLES, getLabel: ({ t }) => t("navigation:destinations.MoreTab") }],
  },
} satisfies Record<string, DestinationDefinition>;

/** Each destination is a route of the tab navigator, whether or not the tab bar displays it. */
export type TabName = keyof typeof DESTINATIONS;
export type TabParamList = Record<TabName, NavigatorScreenParams<AppParamList> | undefined>;

export const TAB_NAMES = Object.keys(DESTINATIONS) as TabName[];
