import type { Language } from "@nidelle/contracts";

const FRENCH_TEXTS = {
  title: "Registre des exercices d’évacuation",
  formatPeriod: (from: string, to: string): string => `Du ${from} au ${to}`,
  date: "Date",
  kind: "Type",
  drill: "Exercice",
  evacuation: "Évacuation",
  start: "Début",
  end: "Fin",
  unfinished: "Non terminé",
  duration: "Tous comptés en",
  children: "Enfants",
  staff: "Personnel",
  missingPeople: "Personnes non cochées",
  authors: "Appel fait par",
  empty: "Aucun exercice ni aucune évacuation pendant cette période.",
  note: "Enfants et personnel\u00a0: personnes cochées sur les personnes présentes, selon les présences notées ce jour-là.",
};

export const DRILL_REGISTER_TEXTS: Record<Language, typeof FRENCH_TEXTS> = {
  fr: FRENCH_TEXTS,
  en: {
    title: "Evacuation drill register",
    formatPeriod: (from, to) => `${from} to ${to}`,
    date: "Date",
    kind: "Type",
    drill: "Drill",
    evacuation: "Evacuation",
    start: "Start",
    end: "End",
    unfinished: "Not finished",
    duration: "All counted in",
    children: "Children",
    staff: "Staff",
    missingPeople: "Not accounted for",
    authors: "Roll call taken by",
    empty: "No drill or evacuation in this period.",
    note: "Children and staff: people accounted for out of those present, according to that day’s attendance.",
  },
};
