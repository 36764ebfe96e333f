// Every table with a child_id column is in one of these two lists; erasure.test.ts fails otherwise.
// Each list is in deletion order: a table precedes the tables that it references.

/** An erasure deletes all of the child's rows. */
export const ERASED_TABLES = [
  "agreements",
  "allergies",
  "child_archives",
  "child_contacts",
  "conflicts",
  "contribution_applications",
  "conversations",
  "diet_restrictions",
  "gallery_read_markers",
  "guardianships",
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
  "authorizations",
  "documents",
];
