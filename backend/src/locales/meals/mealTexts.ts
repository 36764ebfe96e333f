import { MEAL_PERIOD_LABELS, type Facility } from "@nidelle/contracts";

const FRENCH_TEXTS = {
  menuTitle: "Menu de la semaine",
  formatWeek: (date: string): string => `Semaine du ${date}`,
  periods: MEAL_PERIOD_LABELS.fr,
  formatAllergens: (names: string): string => `Contient\u00a0: ${names}`,
  menuNote: "Seuls les allergènes réglementés que la cuisine a déclarés sont indiqués.",
  noMeals: "Aucun repas n’est prévu cette semaine.",
  posterTitle: "Allergies et régimes",
  formatPosterDate: (date: string): string => `À jour le ${date}`,
  noRooms: "Vos groupes n’occupent aucun local au complet. Demandez l’affiche à la direction.",
  action: "En cas de réaction",
  formatDiet: (description: string): string => `Régime\u00a0: ${description}`,
  noNeeds: "Aucune allergie ni aucun régime déclaré.",
  posterNote:
    "Renseignements confidentiels\u00a0: à afficher hors de la vue des visiteurs. Réimprimez après chaque changement.",
};
type MealTexts = typeof FRENCH_TEXTS;

const FRANCE_TEXTS: MealTexts = {
  ...FRENCH_TEXTS,
  periods: { ...FRENCH_TEXTS.periods, breakfast: "Petit-déjeuner", lunch: "Déjeuner", afternoonSnack: "Goûter" },
};

const ENGLISH_TEXTS: MealTexts = {
  menuTitle: "Weekly menu",
  formatWeek: (date) => `Week of ${date}`,
  periods: MEAL_PERIOD_LABELS.en,
  formatAllergens: (names) => `Contains: ${names}`,
  menuNote: "Only the regulated allergens that the kitchen declared are shown.",
  noMeals: "No meal is planned this week.",
  posterTitle: "Allergies and diets",
  formatPosterDate: (date) => `As of ${date}`,
  noRooms: "No room has only your groups. Ask a manager for the poster.",
  action: "In a reaction",
  formatDiet: (description) => `Diet: ${description}`,
  noNeeds: "No allergy or diet declared.",
  posterNote: "Confidential: post it where visitors cannot see it. Print it again after each change.",
};

export function getMealTexts({ language, region }: Pick<Facility, "language" | "region">): MealTexts {
  if (language === "en") {
    return ENGLISH_TEXTS;
  }
  return region === "eu" ? FRANCE_TEXTS : FRENCH_TEXTS;
}
