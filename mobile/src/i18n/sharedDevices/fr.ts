export const fr = {
  auditActions: {
    "shared_device.registered": "Tablette partagée ajoutée",
    "shared_device.revoked": "Tablette partagée révoquée",
  },
  errors: {
    SHARED_DEVICE_REVOKED: "La direction a révoqué cette tablette.",
    SHARED_DEVICE_STAFF_ONLY: "Cette tablette est réservée à l’équipe de l’établissement.",
  },
};
