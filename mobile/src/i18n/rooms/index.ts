import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const rooms: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    locations: { room: "En salle" },
    eventTypes: { transfer: "Retour ou changement de salle" },
    room: { title: "Salles et encadrement", ownRoom: "Ma salle", facility: "Tout l’établissement" },
    presence: { enter: "Je passe dans cette salle" },
    hours: {
      emptyHint: "Chaque membre du personnel note son arrivée dans « Salles et encadrement », depuis l’accueil.",
    },
    history: { title: "Taux d’encadrement" },
    settings: {
      title: "Règles d’encadrement",
      lookupHint:
        "Le personnel peut accueillir un enfant d’un autre groupe. Les tablettes des salles gardent alors les allergies et les consignes de départ de tous les enfants.",
    },
  },
};
