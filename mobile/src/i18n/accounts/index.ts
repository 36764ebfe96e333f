import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const accounts: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    region: { subtitle: "Où se trouve votre lieu d’accueil ?" },
    email: { change: "Changer d’e-mail" },
  },
};
