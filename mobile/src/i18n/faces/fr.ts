export const fr = {
  open: "Photo de profil, {{name}}",
  hints: {
    child: "La photo aide l’équipe à reconnaître l’enfant. Les autres familles ne la voient jamais.",
    staff: "La photo est visible par l’équipe et par les familles des enfants dont cette personne s’occupe.",
    pickupPerson:
      "La photo aide à reconnaître la personne au départ. Seules l’équipe et la personne qui l’envoie la voient.",
  },
  pending: "Photo envoyée. Elle s’affichera quand l’équipe l’aura approuvée.",
  remove: "Retirer la photo",
  confirmRemoval: "Oui, retirer la photo",
  keep: "Garder la photo",
  crop: {
    hint: "Faites glisser la photo pour centrer le visage.",
    zoom: "Zoom",
    confirm: "Utiliser cette photo",
  },
  review: {
    title: "Photos à approuver",
    task_one: "{{count}} photo à approuver",
    task_other: "{{count}} photos à approuver",
    hint: "Approuvez une photo seulement si vous reconnaissez la personne.",
    sentBy: "Envoyée par {{name}}",
    contactOf: "Pour {{name}}",
    approve: "Approuver",
    decline: "Refuser",
    empty: "Aucune photo à approuver",
  },
  errors: {},
  auditActions: {
    "face_photo.uploaded": "Photo de profil ajoutée",
    "face_photo.approved": "Photo de profil approuvée",
    "face_photo.deleted": "Photo de profil retirée",
  },
};
