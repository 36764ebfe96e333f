import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const messages: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    list: { emptyGuardianHint: "Une question, un mot sur la nuit ? Écrivez à l’équipe." },
    urgent: { hint: "Un e-mail part aussitôt. On vous avertit s’il n’est pas lu en 5 minutes." },
  },
};
