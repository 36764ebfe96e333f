import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const notices: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    arrivalNote: "Transmission du matin",
    contact: { states: { undelivered: "E-mail non remis" } },
  },
};
