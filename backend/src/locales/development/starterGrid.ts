import type { Language } from "@nidelle/contracts";

interface StarterGrid {
  name: string;
  scale: string[];
  /** The keys are the four domains that a Québec portrait must cover. */
  criteriaByDomain: Record<string, string[]>;
}

export const STARTER_GRID: Record<Language, StarterGrid> = {
  fr: {
    name: "Développement global",
    scale: ["Découvre", "Avec aide", "Sans aide", "Avec aisance"],
    criteriaByDomain: {
      "Physique et moteur": [
        "Se déplace de différentes façons",
        "Garde son équilibre",
        "Manipule de petits objets",
        "Participe au repas et à l’habillage",
      ],
      Cognitif: [
        "Reste dans un jeu qui l’intéresse",
        "Trie, associe et compare des objets",
        "Essaie une solution devant un obstacle",
        "Imite et fait semblant",
      ],
      Langagier: [
        "Comprend une consigne du quotidien",
        "Exprime un besoin par des gestes ou des mots",
        "Participe aux histoires et aux comptines",
        "Raconte un moment de sa journée",
      ],
      "Social et affectif": [
        "Se sépare de son parent le matin",
        "Exprime ses émotions",
        "Joue avec d’autres enfants",
        "Attend son tour",
      ],
    },
  },
  en: {
    name: "Overall development",
    scale: ["Exploring", "With help", "Without help", "With ease"],
    criteriaByDomain: {
      "Physical and motor": [
        "Moves in different ways",
        "Keeps their balance",
        "Handles small objects",
        "Takes part in meals and dressing",
      ],
      Cognitive: [
        "Stays with play that interests them",
        "Sorts, matches and compares objects",
        "Tries a solution when stuck",
        "Imitates and pretends",
      ],
      Language: [
        "Understands an everyday instruction",
        "Expresses a need with gestures or words",
        "Joins in stories and rhymes",
        "Tells about a moment of their day",
      ],
      "Social and emotional": [
        "Says goodbye to a parent in the morning",
        "Expresses emotions",
        "Plays with other children",
        "Waits for a turn",
      ],
    },
  },
};
