import type { fr } from "./fr";

export const en: typeof fr = {
  list: {
    title: "Shared tablets",
    empty: "No shared tablet",
    emptyHint: "Sign in on the room’s tablet, then tap “Share this device”.",
    details: "{{groupName}} · added {{date}}",
  },
  revocation: {
    label: "Revoke {{name}}",
    question: "Revoke {{name}}?",
    consequence:
      "Its access ends now, and it erases its data as soon as it is online. Its unsent entries stay on it until each person signs in there again.",
    confirm: "Revoke the tablet",
  },
  form: {
    title: "Share this device",
    explanation:
      "This device becomes one group’s. Everyone on it, managers included, has only the rights of that group’s educator. To undo this, revoke it from another device.",
    name: "Device name",
    nameHint: "For example: Blue tablet",
    submit: "Share with the team",
  },
  login: { subtitle: "Sign in once with your password. After that, your PIN is enough." },
  lock: {
    headCount_one: "{{count}} child here",
    headCount_other: "{{count}} children here",
    offline: "Offline",
    prompt: "Who is using the tablet?",
    confirmationPrompt: "Who confirms the check marks?",
    addMember: "Add me to this tablet",
    action: "Lock the tablet, {{name}}",
  },
  alerts: {
    count_one: "{{count}} alert for the group",
    count_other: "{{count}} alerts for the group",
    pushTitle: "Alert for the group",
    instruction: "A team member should check the tablet now.",
    dismiss: "Got it",
  },
  pin: {
    label: "Your PIN",
    hint: "Choose {{length}} digits, for this device only.",
    prompt: "Enter your PIN",
    progress: "Digits entered: {{digitCount}} of {{length}}",
    deleteDigit: "Delete the last digit",
    incorrect_one: "Wrong PIN. {{count}} try left.",
    incorrect_other: "Wrong PIN. {{count}} tries left.",
    blocked: "Too many tries. Sign in with your password, which needs an Internet connection.",
    usePassword: "Use my password",
  },
  signOutConsequence: "Your name will be removed from this tablet. You will need your password to add yourself again.",
  auditActions: {
    "shared_device.registered": "Shared tablet added",
    "shared_device.revoked": "Shared tablet revoked",
  },
  errors: {
    SHARED_DEVICE_REVOKED: "A manager has revoked this tablet.",
    SHARED_DEVICE_STAFF_ONLY: "This tablet is only for the facility’s team.",
  },
};
