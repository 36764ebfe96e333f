/** The first element of every query key in the app; `resource.changed` invalidates the queries under it. */
export type ResourceName =
  | "absences"
  | "aiStatus"
  | "announcements"
  | "archives"
  | "attendance"
  /** Attendance without today's routine events, for a read that is too costly to repeat at each check-in. */
  | "attendanceCorrections"
  | "attendanceSheets"
  | "auditEvents"
  | "certifications"
  | "children"
  | "closures"
  | "conflicts"
  | "conversations"
  | "dashboard"
  | "dishes"
  | "documents"
  | "emails"
  | "faces"
  | "facility"
  | "grids"
  | "groups"
  | "home"
  | "illnessReports"
  | "logbook"
  | "logbookTemplate"
  | "meals"
  | "media"
  | "medicationGivers"
  | "medications"
  | "messages"
  | "notifications"
  | "observations"
  | "planItems"
  | "portraits"
  | "presence"
  | "reminders"
  | "retention"
  | "rollCalls"
  | "roomAlerts"
  | "rooms"
  | "safetyProfiles"
  | "security"
  | "sharedDevices"
  | "statements"
  | "timelines"
  | "users";

/** The app stores every other read on the device. */
export const ONLINE_ONLY_RESOURCES: readonly ResourceName[] = [
  // Money, forms and audit data.
  "archives",
  "attendanceSheets",
  "auditEvents",
  "dashboard",
  "documents",
  "retention",
  "statements",
  // A stored copy would be taken for the current state.
  "aiStatus",
  "facility",
  "presence",
  "security",
  "sharedDevices",
];
