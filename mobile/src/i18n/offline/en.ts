import type { fr } from "./fr";

export const en: typeof fr = {
  lastSync: "Last synced: {{time}}",
  neverSynced: "This device hasn’t synced yet",
  signOutNotice_one:
    "{{count}} entry isn’t sent yet. It stays on this device and will be sent when you sign in here again. Nobody else sees it.",
  signOutNotice_other:
    "{{count}} entries aren’t sent yet. They stay on this device and will be sent when you sign in here again. Nobody else sees them.",
  banner: {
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
  auditActions: {},
  errors: {
    OFFLINE_EVENT_TOO_OLD: "This entry is over 14 days old. Ask a manager to add it.",
  },
};
