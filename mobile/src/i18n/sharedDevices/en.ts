import type { fr } from "./fr";

export const en: typeof fr = {
  auditActions: {
    "shared_device.registered": "Shared tablet added",
    "shared_device.revoked": "Shared tablet revoked",
  },
  errors: {
    SHARED_DEVICE_REVOKED: "A manager has revoked this tablet.",
    SHARED_DEVICE_STAFF_ONLY: "This tablet is only for the facility’s team.",
  },
};
