import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const emails: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    list: { title: "E-mails", emptyTitle: "Aucun e-mail envoyé" },
    compose: { title: "Nouvel e-mail" },
    sent: { title: "E-mail" },
    auditActions: {
      "email.sent": "E-mail envoyé",
      "email.retried": "E-mail renvoyé",
      "email.deleted": "E-mail supprimé",
    },
  },
};
