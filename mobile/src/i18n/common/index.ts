import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const common: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    fields: { email: "E-mail" },
    roles: { manager: "Direction", educator: "Équipe éducative" },
  },
};
