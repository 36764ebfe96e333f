import type { fr } from "./fr";

export const en: typeof fr = {
  title: "Certifications",
  ownTitle: "My certifications",
  record: "Certification",
  add: "Add a certification",
  edit: "Edit the certification",
  renew: "Record the renewal",
  empty: "No certifications",
  emptyHint: "Managers enter them here, and get a reminder {{dayCount}} days before they expire.",
  fields: {
    staffUser: "Team member",
    name: "Certification name",
    requirementHint: "Counts as “{{name}}” in their file.",
    commonNames: "Common certifications",
    renewedCertification: "Certification that it renews",
    noRenewedCertification: "None",
    obtainedOn: "Obtained on",
    expiresOn: "Valid until",
    certificate: "Certificate",
    certificateHint: "Optional. A photo or a PDF.",
  },
  commonNames: {
    firstAid: "Childcare first aid",
    backgroundCheck: "Background check",
    foodSafety: "Food safety",
  },
  viewCertificate: "View the certificate",
  noCertificate: "No certificate is attached.",
  statuses: {
    valid: "Valid until {{date}}",
    expiring: "Expires on {{date}}",
    expired: "Expired on {{date}}",
    renewed: "Renewed",
  },
  removal: {
    label: "Delete the certification",
    question: "Delete this certification?",
    consequence: "Its reminders stop. The certificate stays in the archived documents.",
    confirm: "Delete",
  },
  home: {
    due: "Certification to renew: {{name}}",
    dueCount_one: "{{count}} certification to renew",
    dueCount_other: "{{count}} certifications to renew",
  },
  auditActions: {
    "certification.created": "Certification added",
    "certification.updated": "Certification changed",
    "certification.deleted": "Certification deleted",
  },
  errors: {
    CERTIFICATION_DATE_FUTURE: "The date obtained can’t be in the future.",
    CERTIFICATION_ALREADY_RENEWED: "This certification is already renewed.",
    CERTIFICATION_RENEWAL_NOT_LATER: "The renewal must be valid beyond {{expiresOn}}.",
  },
};
