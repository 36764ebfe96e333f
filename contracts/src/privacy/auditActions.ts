import { z } from "zod";

export const AUDIT_CATEGORIES = [
  "overrides",
  "corrections",
  "health",
  "signatures",
  "access",
  "exports",
  "erasures",
  "other",
] as const;
export type AuditCategory = (typeof AUDIT_CATEGORIES)[number];

/** An action is `<entity>.<past participle>`. Stored events keep their action, so a rename needs a migration. */
function defineActions<Entity extends string, Verb extends string>(
  entity: Entity,
  verbs: Verb[],
): `${Entity}.${Verb}`[] {
  return verbs.map((verb) => `${entity}.${verb}` as const);
}

export const AUDIT_ACTIONS_BY_CATEGORY = {
  overrides: [
    ...defineActions("attendance", ["overridden"]),
    ...defineActions("override_request", ["created", "approved", "declined", "cancelled"]),
    ...defineActions("pickup", ["attempted"]),
    ...defineActions("user", ["entry_submitted"]),
  ],
  corrections: [
    ...defineActions("attendance", ["corrected", "cancelled", "confirmed"]),
    ...defineActions("attendance_conflict", ["resolved"]),
    ...defineActions("conflict", ["resolved"]),
    ...defineActions("medication_dose", ["cancelled"]),
    ...defineActions("staff_attendance", ["corrected", "cancelled"]),
  ],
  health: [
    ...defineActions("accident_report", ["created", "updated", "reviewed", "retracted", "archived"]),
    ...defineActions("allergy", ["created", "updated", "deleted", "merged", "removal_requested", "removal_cancelled"]),
    ...defineActions("diet_restriction", ["created", "updated", "deleted", "removal_requested", "removal_cancelled"]),
    ...defineActions("illness_report", ["created", "updated", "deleted"]),
    ...defineActions("medication", ["created", "updated", "stopped", "weight_confirmed", "hold_released"]),
    ...defineActions("medication_dose", ["created", "reported", "missed"]),
    ...defineActions("user", ["medication_designated", "medication_undesignated"]),
  ],
  signatures: [
    ...defineActions("authorization", ["signed", "refused", "withdrawn"]),
    ...defineActions("dish", ["created", "updated", "archived"]),
    ...defineActions("document", ["sent", "reminded", "signed", "paper_signed", "declined", "revoked", "outdated"]),
    ...defineActions("signature_campaign", ["created", "updated", "reminded", "cancelled"]),
  ],
  access: [
    ...defineActions("child", ["access_granted"]),
    ...defineActions("contact", ["created", "updated", "deleted"]),
    ...defineActions("conversation", ["members_added", "member_removed"]),
    ...defineActions("guardianship", ["created", "updated", "deleted"]),
    ...defineActions("pickup_restriction", ["created", "updated", "deleted"]),
    ...defineActions("room_settings", ["updated"]),
    ...defineActions("shared_device", ["registered", "revoked"]),
    ...defineActions("user", ["created", "updated", "email_changed", "deactivated", "reactivated"]),
    ...defineActions("user", ["totp_enabled", "totp_disabled", "totp_reset", "sessions_revoked"]),
    ...defineActions("facility", ["totp_required", "totp_optional"]),
    ...defineActions("user", ["substitution_created", "substitution_deleted"]),
    ...defineActions("visitor_roster", ["downloaded"]),
  ],
  exports: [
    ...defineActions("archive", ["requested", "downloaded", "deleted"]),
    ...defineActions("attendance_sheets", ["started", "downloaded", "exported"]),
    ...defineActions("document", ["exported"]),
    ...defineActions("receipt", ["exported"]),
    ...defineActions("statement", ["exported"]),
    ...defineActions("inspection", ["exported"]),
  ],
  erasures: [
    ...defineActions("child", ["erased"]),
    ...defineActions("retention_policy", ["updated"]),
    ...defineActions("user", ["deleted"]),
  ],
  other: [
    ...defineActions("absence", ["requested", "entered", "updated", "approved", "declined", "cancelled"]),
    ...defineActions("agreement", ["created", "updated", "archived"]),
    ...defineActions("announcement", ["created", "updated", "reminded", "deleted"]),
    ...defineActions("attendance", ["recorded"]),
    ...defineActions("authorization", ["created", "updated", "archived"]),
    ...defineActions("certification", ["created", "updated", "deleted"]),
    ...defineActions("child", ["created", "updated", "merged", "deleted"]),
    ...defineActions("closure", ["created", "updated", "deleted"]),
    ...defineActions("contribution", ["created", "updated", "decided", "archived"]),
    ...defineActions("contribution", ["attachment_added", "attachment_removed"]),
    ...defineActions("contribution_rate", ["updated", "deleted"]),
    ...defineActions("conversation", ["created", "renamed"]),
    ...defineActions("document", ["created", "updated", "revised", "archived", "restored"]),
    ...defineActions("email", ["sent", "retried", "deleted"]),
    ...defineActions("face_photo", ["uploaded", "approved", "deleted"]),
    ...defineActions("facility", ["updated"]),
    ...defineActions("family_call", ["recorded", "deleted"]),
    ...defineActions("family_notice", ["created", "withdrawn", "approved", "declined"]),
    ...defineActions("grid", ["created", "updated", "archived"]),
    ...defineActions("group", ["created", "updated", "relocated", "archived"]),
    ...defineActions("logbook_comment", ["created", "updated", "deleted"]),
    ...defineActions("logbook_item", ["saved", "deleted"]),
    ...defineActions("logbook_template", ["updated"]),
    ...defineActions("sleep_check", ["recorded", "deleted"]),
    ...defineActions("meal", ["created", "updated", "archived"]),
    ...defineActions("meal_check", ["created", "cancelled"]),
    ...defineActions("media", ["uploaded", "updated", "deleted"]),
    ...defineActions("menu", ["copied"]),
    ...defineActions("message", ["deleted"]),
    ...defineActions("missing_child", ["resolved", "reopened"]),
    ...defineActions("observation", ["created", "updated", "deleted"]),
    ...defineActions("payment", ["created", "updated", "deleted"]),
    ...defineActions("plan_item", ["created", "updated", "deleted", "copied"]),
    ...defineActions("portrait", ["created", "updated", "deleted", "published", "withdrawn"]),
    ...defineActions("receipt", ["issued"]),
    ...defineActions("registration", ["created", "updated", "accepted", "archived"]),
    ...defineActions("roll_call", ["started", "finished"]),
    ...defineActions("roster", ["imported"]),
    ...defineActions("staff_attendance", ["recorded"]),
    ...defineActions("statement", ["issued"]),
    ...defineActions("statement_line", ["created", "updated", "deleted"]),
  ],
} satisfies Record<AuditCategory, unknown>;

export const auditActionSchema = z.enum(Object.values(AUDIT_ACTIONS_BY_CATEGORY).flat());
export type AuditAction = z.infer<typeof auditActionSchema>;
export type AuditActionOf<Entity extends string> = Extract<AuditAction, `${Entity}.${string}`>;
