import type { fr } from "./fr";

export const en: typeof fr = {
  lastSync: "Last synced: {{time}}",
  neverSynced: "This device hasn’t synced yet",
  signOutNotice_one:
    "{{count}} entry isn’t sent yet. It stays on this device and will be sent when you sign in here again.",
  signOutNotice_other:
    "{{count}} entries aren’t sent yet. They stay on this device and will be sent when you sign in here again.",
  unsentMark: "Waiting to be sent",
  deviceNotice: {
    title_one: "{{count}} entry made on this device isn’t sent",
    title_other: "{{count}} entries made on this device aren’t sent",
    message:
      "Sign in again to finish sending. If your account is deactivated, ask a manager to sign in on this device.",
  },
  deactivatedAuthor: {
    title_one: "{{count}} entry by {{name}} isn’t sent",
    title_other: "{{count}} entries by {{name}} aren’t sent",
    hint: "Their account is deactivated. You can send what they recorded for the children, under their name. Their messages and drafts stay private.",
    sharedDeviceHint:
      "This person no longer has access to the tablet. Families have not been told of these entries, and no list includes them. They can sign in here again. If their account is deactivated, a manager must revoke the tablet, then sign in on it to send them.",
    submit: "Send under their name",
  },
  staleEdit: {
    fields: { at: "Time", endAt: "End", value: "Answer", note: "Note", notes: "Notes", scores: "Grid criterion" },
    level: "Level {{level}}",
    versions: { stored: "Saved version", queued: "Version made offline" },
    choices: { stored: "Keep the saved version", queued: "Use the offline version" },
    resolutions: { stored: "Saved version kept", queued: "Offline version used" },
  },
  banner: {
    delayed_one: "{{count}} entry not sent yet",
    delayed_other: "{{count}} entries not sent yet",
    pending_one: "Offline · {{count}} entry waiting",
    pending_other: "Offline · {{count}} entries waiting",
    rejected_one: "{{count}} entry couldn’t be saved",
    rejected_other: "{{count}} entries couldn’t be saved",
  },
  outbox: {
    title: "Unsent entries",
    hint: "These entries are kept on this device. They are sent automatically as soon as the connection allows.",
    empty: "Everything is sent",
    untitledEntry: "Entry",
    pending: "Waiting",
    uploading: "Sending: {{percent}}%",
    rejected: "Not saved",
    sendNow: "Send now",
    discard: "Discard: {{title}}",
    discardQuestion: "Discard this entry?",
    discardConsequence: "It will be erased from this device and no longer sent.",
    discardConfirm: "Discard the entry",
  },
  conflicts: {
    title: "Entries to review",
    count_one: "{{count}} entry to review",
    count_other: "{{count}} entries to review",
    statuses: { open: "To review", resolved: "Resolved" },
    empty: { open: "Nothing to review", resolved: "Nothing resolved yet" },
    emptyHint: "An entry made offline appears here when it breaks a rule.",
    kinds: {
      stale_plate_check: "Plate checked against an outdated list",
      dose_rule_broken: "Dose that broke a rule",
      stale_edit: "Changed by two people",
      unmatched_departure: "Departure with no arrival",
      unlisted_pickup: "Person not on the list",
      restricted_pickup: "Left with a restricted person",
      signed_period: "Period already signed",
      unconfirmed_presence: "Arrival after a departure",
      not_enrolled: "Outside the enrolment",
    },
    advice: {
      stale_plate_check: "The meal, the allergies or the room had changed. Confirm what the child was served.",
      dose_rule_broken:
        "Check the child’s doses right away and reach the family. After an extra dose, call the poison control centre.",
      stale_edit: "Compare both versions and choose the one to keep.",
      unmatched_departure: "Open the day to add the arrival or cancel the extra departure.",
      unlisted_pickup: "Confirm with the family that this person was allowed to pick up the child.",
      restricted_pickup: "Reach the family right away to find out where the child is.",
      signed_period: "This entry came in after the signature. Check whether the signed sheet is still accurate.",
      unconfirmed_presence:
        "The device that recorded this arrival did not know of the departure. Check whether the child came back, then open the day.",
      not_enrolled: "Correct the child’s enrolment dates or cancel this entry.",
    },
    superseded: "Since cancelled or corrected",
    resolve: "Mark as resolved",
    resolveQuestion: "Is this resolved?",
    resolveConsequence: "Your note is kept. The entry doesn’t change.",
    resolutionNote: "What was checked",
    resolvedBy: "Resolved by {{name}}: {{note}}",
  },
  auditActions: {
    "conflict.resolved": "Offline entry reviewed",
    "user.entry_submitted": "Entry sent for a deactivated person",
  },
  errors: {
    AUTHOR_STILL_ACTIVE: "This person still has their account. They need to sign in here again to send their entry.",
    ENTRY_AFTER_DEACTIVATION: "This entry was made after the account was deactivated. Add it yourself if needed.",
    OFFLINE_EVENT_TOO_OLD: "This entry is over 60 days old. Ask a manager to add it.",
  },
};
