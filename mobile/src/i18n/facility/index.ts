import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const facility: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": {
    types: { centre: "Crèche", private: "Micro-crèche", home: "Assistante maternelle" },
    groups: { room: "Salle" },
    users: { roleHint: "La direction voit tout. L’équipe éducative voit ses groupes." },
    auditActions: { "facility.updated": "Réglages de la structure modifiés" },
  },
};
