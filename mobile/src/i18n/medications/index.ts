import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const medications: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    fields: { prescriptionHint: "Joignez l’ordonnance ici, ou remettez-en une copie à l’établissement." },
    dose: { confirm: "Confirmer et prévenir la famille" },
    ingredients: { acetaminophen: "Paracétamol", epinephrine: "Adrénaline" },
    illness: { submit: "Enregistrer et prévenir la famille" },
  },
};
