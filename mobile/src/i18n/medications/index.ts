import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const medications: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    fields: { prescriptionHint: "Joignez l’ordonnance ici, ou remettez-en une copie à l’établissement." },
    dose: {
      confirm: "Confirmer et prévenir la famille",
      unconfirmedSummary: "Dose possible, à vérifier : {{time}} · déclaration d’accident de {{name}}",
      tooCloseToAccident: "Trop proche de la dose possible de {{time}}, nommée dans une déclaration d’accident",
    },
    ingredients: { acetaminophen: "Paracétamol", epinephrine: "Adrénaline" },
    illness: { submit: "Enregistrer et prévenir la famille" },
    errors: {
      DOSE_TOO_CLOSE_TO_ACCIDENT:
        "La déclaration d’accident de {{byUserName}}, le {{date}} à {{at}}, nomme ce médicament. S’il a été donné, la prochaine dose est permise le {{nextAllowedDate}} à {{nextAllowedAt}}. Sinon, il faut d’abord corriger la déclaration.",
    },
  },
};
