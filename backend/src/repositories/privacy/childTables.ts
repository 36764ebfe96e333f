// Every table with a child_id column is in one of these two lists; erasure.test.ts fails otherwise.
// It also has an entry in MERGE_RULES; mergeRules.test.ts fails otherwise.
// Each list is in deletion order: a table precedes the tables that it references.

/** An erasure deletes all of the child's rows. */
export const ERASED_TABLES = [
  "allergies",
  "campaign_children",
  "child_archives",
  "child_contacts",
  "conflicts",
  "contribution_applications",
  "conversations",
  "diet_restrictions",
  "face_photos",
  "family_calls",
  "family_notices",
  "gallery_read_markers",
  "guardianships",
  "illness_reports",
  "logbook_comments",
  "logbook_items",
  "meal_checks",
  "media_children",
  "missing_child_alerts",
  "notifications",
  "observations",
  "open_visits",
  "override_requests",
  "pickup_restrictions",
  "portraits",
  "registrations",
  "room_alerts",
  "sleep_checks",
];

/** An erasure reduces the child's rows to the retained records. The end of the retention period deletes those. */
export const RETAINED_TABLES = [
  "absences",
  "accident_reports",
  "attendance_events",
  "attendance_sheets",
  "audit_events",
  "enrollments",
  "medication_doses",
  "medications",
  "roll_call_events",
  "payments",
  "receipts",
  "statements",
  "statement_lines",
  "agreements",
  "authorizations",
  "documents",
];

/** Rows in these tables only describe the child. hasHistory, which prevents a deletion, reads every other table. */
export const PROFILE_TABLES = [
  "allergies",
  "audit_events",
  "campaign_children",
  "child_archives",
  "child_contacts",
  "diet_restrictions",
  "enrollments",
  "face_photos",
  "gallery_read_markers",
  "guardianships",
  "missing_child_alerts",
  "notifications",
  "pickup_restrictions",
  "room_alerts",
];

/** How a merge gives the rows of a duplicate to the retained child. */
export interface MergeRule {
  /** With child_id, they identify a row. The duplicate's row is deleted when the retained child has an equal one. */
  uniqueColumns?: string[];
  /** jsonb columns that can contain the child's id. */
  jsonColumns?: string[];
  /** The rows can collide, and services/children/mergeReconciliationService.ts prevents it before they move. */
  isReconciled?: boolean;
  /** The rows are copies, or are rebuilt by the merge. */
  isDeleted?: boolean;
}

const MOVE_ROWS: MergeRule = {};
const RECONCILE_ROWS: MergeRule = { isReconciled: true };
const DELETE_ROWS: MergeRule = { isDeleted: true };

/** MOVE_ROWS is sufficient unless a unique index or an exclusion constraint of the table includes child_id. */
export const MERGE_RULES: Record<string, MergeRule> = {
  absences: RECONCILE_ROWS,
  accident_reports: MOVE_ROWS,
  agreements: MOVE_ROWS,
  allergies: MOVE_ROWS,
  attendance_events: MOVE_ROWS,
  attendance_sheets: { uniqueColumns: ["start_date", "end_date"] },
  audit_events: MOVE_ROWS,
  authorizations: MOVE_ROWS,
  campaign_children: { uniqueColumns: ["campaign_id"] },
  child_archives: DELETE_ROWS,
  child_contacts: MOVE_ROWS,
  conflicts: { jsonColumns: ["target", "edit"] },
  contribution_applications: MOVE_ROWS,
  conversations: RECONCILE_ROWS,
  diet_restrictions: { uniqueColumns: ["description", "is_removal_requested"] },
  documents: { jsonColumns: ["source"] },
  enrollments: DELETE_ROWS,
  face_photos: RECONCILE_ROWS,
  family_calls: MOVE_ROWS,
  family_notices: MOVE_ROWS,
  gallery_read_markers: { uniqueColumns: ["user_id"] },
  guardianships: { uniqueColumns: ["user_id"] },
  illness_reports: MOVE_ROWS,
  logbook_comments: MOVE_ROWS,
  logbook_items: MOVE_ROWS,
  meal_checks: RECONCILE_ROWS,
  media_children: { uniqueColumns: ["media_id"] },
  medication_doses: MOVE_ROWS,
  medications: MOVE_ROWS,
  missing_child_alerts: { uniqueColumns: ["date"] },
  notifications: { jsonColumns: ["target"] },
  observations: MOVE_ROWS,
  open_visits: { uniqueColumns: ["date"] },
  override_requests: RECONCILE_ROWS,
  payments: MOVE_ROWS,
  pickup_restrictions: { uniqueColumns: ["name", "user_id", "note"] },
  portraits: RECONCILE_ROWS,
  receipts: RECONCILE_ROWS,
  registrations: MOVE_ROWS,
  roll_call_events: MOVE_ROWS,
  room_alerts: { jsonColumns: ["target"] },
  sleep_checks: MOVE_ROWS,
  statement_lines: MOVE_ROWS,
  statements: MOVE_ROWS,
};
