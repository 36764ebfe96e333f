// The labels that the app and the server both display.

export const MEAL_PERIOD_LABELS = {
  fr: {
    breakfast: "Déjeuner",
    morningSnack: "Collation du matin",
    lunch: "Dîner",
    afternoonSnack: "Collation de l’après-midi",
  },
  en: { breakfast: "Breakfast", morningSnack: "Morning snack", lunch: "Lunch", afternoonSnack: "Afternoon snack" },
};
