import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const logbook: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    title: "Cahier de transmissions",
    template: {
      title: "Modèle du cahier",
      isRepeatableHint: "Comme les changes ou les biberons.",
      icons: { diaper: "Change", snack: "Goûter" },
    },
    timeline: { accident: "Déclaration d’accident" },
    outbox: { comment: "Commentaire du cahier de transmissions" },
    totals: {
      diapers_one: "change",
      diapers_other: "changes",
      toilet_one: "fois aux toilettes",
      toilet_other: "fois aux toilettes",
    },
    presets: { infant: { title: "Bébés", description: "Biberons, changes, siestes et affaires à rapporter" } },
    auditActions: {
      "logbook_comment.created": "Commentaire ajouté au cahier de transmissions",
      "logbook_comment.updated": "Commentaire du cahier de transmissions modifié",
      "logbook_comment.deleted": "Commentaire du cahier de transmissions supprimé",
      "logbook_item.saved": "Cahier de transmissions rempli",
      "logbook_item.deleted": "Transmission supprimée",
      "logbook_template.updated": "Modèle du cahier de transmissions modifié",
    },
  },
};
