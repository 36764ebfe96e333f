import type { Facility, LogbookSection } from "@nidelle/contracts";

const ENGLISH_LABELS = {
  lunch: "Lunch",
  snack: "Snack",
  nap: "Nap",
  diaper: "Diaper",
  mood: "Mood",
  note: "Note",
  mealOptions: ["Ate well", "Half", "A little", "Refused"],
  diaperOptions: ["Wet", "Soiled", "Dry", "Potty"],
  moodOptions: ["Happy", "Calm", "Tired", "Upset"],
};

const QUEBEC_LABELS: typeof ENGLISH_LABELS = {
  lunch: "Dîner",
  snack: "Collation",
  nap: "Sieste",
  diaper: "Couche",
  mood: "Humeur",
  note: "Note",
  mealOptions: ["Bien mangé", "Moitié", "Un peu", "Refusé"],
  diaperOptions: ["Pipi", "Selle", "Sèche", "Petit pot"],
  moodOptions: ["Joyeuse", "Calme", "Irritable", "Triste"],
};

const FRANCE_LABELS: typeof ENGLISH_LABELS = {
  ...QUEBEC_LABELS,
  lunch: "Déjeuner",
  snack: "Goûter",
  diaper: "Change",
  diaperOptions: ["Urine", "Selles", "Sec", "Pot"],
};

export function buildDefaultSections({ language, region }: Facility): Omit<LogbookSection, "id">[] {
  const frenchLabels = region === "eu" ? FRANCE_LABELS : QUEBEC_LABELS;
  const labels = language === "fr" ? frenchLabels : ENGLISH_LABELS;
  const defaults = { fieldType: "choice" as const, options: [], hasEndTime: false, isRepeatable: true };
  return [
    { ...defaults, name: labels.lunch, icon: "meal", options: labels.mealOptions, isRepeatable: false },
    { ...defaults, name: labels.nap, icon: "nap", fieldType: "time", hasEndTime: true },
    { ...defaults, name: labels.diaper, icon: "diaper", options: labels.diaperOptions },
    // Québec facilities serve two snacks a day, and French facilities serve one.
    { ...defaults, name: labels.snack, icon: "snack", options: labels.mealOptions, isRepeatable: region === "na" },
    { ...defaults, name: labels.mood, icon: "mood", options: labels.moodOptions, isRepeatable: false },
    { ...defaults, name: labels.note, icon: "note", fieldType: "text" },
  ];
}
