/** Notes for each domain of the French starter grid, oldest first. Each one follows the child's first name. */
export const OBSERVATION_NOTES: Record<string, string[]> = {
  "Physique et moteur": [
    "traverse le parcours de coussins en tenant ma main, puis demande à recommencer.",
    "marche sur la poutre les bras écartés et saute à pieds joints à l’arrivée.",
  ],
  Cognitif: [
    "range les animaux en deux piles, les grands d’un côté et les petits de l’autre.",
    "voit sa tour tomber, puis la reconstruit en plaçant les gros blocs en dessous.",
  ],
  Langagier: [
    "montre les images de l’album et imite le cri de chaque animal.",
    "choisit la comptine de l’escargot et en fait tous les gestes devant le groupe.",
  ],
  "Social et affectif": [
    "regarde les autres jouer au coin cuisine, puis s’approche avec sa doudou.",
    "apporte un toutou à un ami qui pleure et reste à côté de lui un moment.",
  ],
};

/** Two activities for each day from Monday to Friday, as title, objective and domain. */
export const WEEK_ACTIVITIES = [
  ["Parcours de coussins", "Ramper, enjamber et garder son équilibre.", "Physique et moteur"],
  ["Le sac à histoires", "Nommer les objets qui sortent du sac.", "Langagier"],
  ["Tri des trésors", "Regrouper par couleur et par taille.", "Cognitif"],
  ["Fresque collective", "Partager le matériel et l’espace.", "Social et affectif"],
  ["Pâte à modeler", "Pincer, rouler et découper avec les doigts.", "Physique et moteur"],
  ["Comptines à gestes", "Associer un mot à un geste.", "Langagier"],
  ["Flotte ou coule", "Deviner, essayer et observer le résultat.", "Cognitif"],
  ["Danse des foulards", "Bouger au rythme de la musique.", "Physique et moteur"],
  ["Le miroir des émotions", "Reconnaître la joie, la peine et la colère.", "Social et affectif"],
  ["Théâtre de marionnettes", "Raconter un moment de la semaine.", "Langagier"],
] as const;
