import type { fr } from "./fr";

export const en: typeof fr = {
  open: "Profile photo, {{name}}",
  hints: {
    child: "The photo helps the team recognize the child. Other families never see it.",
    staff: "The team sees the photo, and so do the families of the children in this person’s care.",
    pickupPerson: "The photo helps recognize the person at pickup. Only the team and the person who sends it see it.",
  },
  pending: "Photo sent. It will appear once the team approves it.",
  remove: "Remove the photo",
  confirmRemoval: "Yes, remove the photo",
  keep: "Keep the photo",
  crop: {
    hint: "Drag the photo to centre the face.",
    zoom: "Zoom",
    confirm: "Use this photo",
  },
  review: {
    title: "Photos to approve",
    task_one: "{{count}} photo to approve",
    task_other: "{{count}} photos to approve",
    hint: "Approve a photo only if you recognize the person.",
    sentBy: "Sent by {{name}}",
    contactOf: "For {{name}}",
    approve: "Approve",
    decline: "Decline",
    empty: "No photos to approve",
  },
  errors: {},
  auditActions: {
    "face_photo.uploaded": "Profile photo added",
    "face_photo.approved": "Profile photo approved",
    "face_photo.deleted": "Profile photo removed",
  },
};
