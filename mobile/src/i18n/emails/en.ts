import type { fr } from "./fr";

export const en: typeof fr = {
  list: {
    title: "Emails",
    emptyTitle: "No emails sent yet",
    emptyMessage: "Write to a family, a group or the whole team.",
  },
  compose: {
    title: "New email",
    subject: "Subject",
    body: "Message",
    hint: "Each person gets their own copy. Replies will go to {{email}}.",
    send: "Send",
  },
  recipients: {
    label: "Recipients",
    hint: "Only people who have been invited to Nidelle are listed. A group includes the families who start within 30 days.",
    everyone: "Everyone",
    allStaff: "Whole team",
    allFamilies: "All families",
    groupFamilies: "Families · {{name}}",
    choose: "Choose people",
    count_one: "{{count}} recipient",
    count_other: "{{count}} recipients",
    none: "No recipients",
    showMore: "Show more people",
  },
  statuses: { queued: "Sending", retrying: "Delayed", sent: "Sent", failed: "Delivery failed" },
  sent: {
    title: "Email",
    retryingNotice: "The mail service isn’t responding. Nidelle keeps trying on its own.",
    failedNotice: "Some people didn’t get this email. Have their address checked, then send it again.",
    retry: "Send again to those people",
    delete: "Delete from the list",
    deleteQuestion: "Delete this email from the list?",
    deleteConsequence: "People who already received it keep it. Copies still waiting to go out are cancelled.",
    deleteConfirm: "Delete",
  },
  auditActions: { "email.sent": "Email sent", "email.retried": "Email sent again", "email.deleted": "Email deleted" },
  errors: {
    EMAIL_ATTACHMENTS_TOO_LARGE:
      "The attachments are over {{maxMegabytes}} MB. Remove some, or publish an announcement.",
    EMAIL_PHOTO_CONSENT_MISSING:
      "{{fileName}} shows a child without photo consent. Remove that photo, or write only to their family.",
    EMAIL_RECIPIENT_UNAVAILABLE: "You can no longer write to one of these people. Choose the recipients again.",
  },
};
