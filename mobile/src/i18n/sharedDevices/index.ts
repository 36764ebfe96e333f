import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const sharedDevices: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    list: { emptyHint: "Connectez-vous sur la tablette de la salle, puis touchez « Partager cet appareil »." },
    login: { subtitle: "Connectez-vous une fois avec votre mot de passe. Ensuite, votre code PIN suffit." },
    pin: {
      label: "Votre code PIN",
      prompt: "Saisissez votre code PIN",
      incorrect_one: "Code PIN incorrect. Il reste {{count}} essai.",
      incorrect_other: "Code PIN incorrect. Il reste {{count}} essais.",
    },
  },
};
