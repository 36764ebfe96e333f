import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const imports: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    template: { header: fr.template.header.replaceAll("Courriel", "E-mail") },
    instructions: { parentsHint: "Nom, e-mail et téléphone. Une même adresse réunit les frères et sœurs." },
    parentFields: { email: "E-mail" },
    issues: {
      EMAIL_INVALID: "« {{value}} » n’est pas une adresse e-mail. Indiquez une seule adresse par colonne.",
      GUARDIAN_INCOMPLETE: "« {{value}} » ne sera pas ajouté : il faut un e-mail distinct, ou un nom et un téléphone.",
    },
    invitations: { consequence: "Chaque parent recevra un e-mail qui donne accès au dossier de ses enfants." },
  },
};
