import { accidents } from "./accidents";
import { agreements } from "./agreements";
import { contributions } from "./contributions";
import { registrations } from "./registrations";
import type { fr } from "./fr";

export const en: typeof fr = {
  accidents: accidents.en,
  agreements: agreements.en,
  contributions: contributions.en,
  registrations: registrations.en,
  list: {
    current: "All",
    archived: "Archived",
    nothingPending: "Nothing is waiting",
    householdHint: "A manager prepares this document, then the parent signs it in the app.",
  },
  fields: {
    child: "Child",
    optional: "Optional",
    parentAddress: "Parent’s address",
    schedule: "Days of care",
    file: "File",
    removeItem: "Remove: {{name}}",
    amountLabels: { na: "{{label}} ($)", eu: "{{label}} (€)" },
  },
  household: {
    chooseChild: "Which child?",
    chooseGuardian: "Which parent?",
    addChild: "New child",
    changeChild: "Choose another child",
    privacyNotice: "Only managers and the signers will see this document.",
  },
  revisionNotice: "A change creates a new version, which will need to be signed.",
  archive: {
    action: "Archive",
    question: "Archive this document?",
    consequence: "It stays in the archive with its signatures, but can no longer be edited or signed.",
    confirm: "Yes, archive",
  },
  errors: {
    ACCIDENT_TIME_IN_FUTURE: "The date and time of the accident can’t be in the future.",
    ACCIDENT_TIME_BEFORE_BIRTH: "That date is before the child was born. Check the year.",
    ACCIDENT_WITNESS_INVALID: "Choose a staff member as the witness.",
    GUARDIAN_NOT_LINKED: "This parent is no longer linked to the child’s record.",
    GUARDIAN_SIGNATURE_MISSING: "Every signature is needed first, including that of {{name}}.",
    REGISTRATION_ACCEPTED: "This form is already accepted and can no longer be edited.",
    REGISTRATION_CONTACT_REQUIRED: "Add at least one person to call in an emergency.",
    AGREEMENT_HOURS_INVALID: "The departure must be after the arrival.",
    AGREEMENT_FILE_REQUIRED: "Add the agreement’s file.",
    CONTRIBUTION_UNAVAILABLE: "The reduced contribution exists only in Québec.",
    CONTRIBUTION_DECIDED: "A decision was already made, so the application can no longer be edited.",
    CONTRIBUTION_ATTACHMENTS_MISSING: "First attach the child’s and the parent’s birth certificates.",
    CONTRIBUTION_ATTACHMENT_LIMIT: "An application holds at most {{limit}} documents.",
    CONTRIBUTION_RATE_MISSING: "First enter the {{year}} rate.",
  },
};
