import type { Facility, LogbookPreset, LogbookSection } from "@nidelle/contracts";

type SectionFields = Omit<LogbookSection, "id">;
type SectionName =
  "lunch" | "snack" | "nap" | "diaper" | "mood" | "note" | "bottle" | "toilet" | "infantSupplies" | "preschoolSupplies";

const ENGLISH_LABELS = {
  lunch: "Lunch",
  snack: "Snack",
  nap: "Nap",
  diaper: "Diaper",
  mood: "Mood",
  note: "Note",
  bottle: "Bottle",
  toilet: "Toilet",
  supplies: "To bring",
  mealOptions: ["Ate well", "Half", "A little", "Refused"],
  diaperOptions: ["Wet", "Soiled", "Wet and soiled", "Dry", "Potty"],
  moodOptions: ["Happy", "Calm", "Tired", "Upset"],
  toiletOptions: ["Pee", "Poop", "Tried", "Wet clothes"],
  infantSupplyOptions: ["Diapers", "Wipes", "Milk", "Diaper cream", "Spare clothes"],
  preschoolSupplyOptions: ["Spare clothes", "Underwear", "Sunscreen", "Blanket"],
};

const QUEBEC_LABELS: typeof ENGLISH_LABELS = {
  lunch: "Dîner",
  snack: "Collation",
  nap: "Sieste",
  diaper: "Couche",
  mood: "Humeur",
  note: "Note",
  bottle: "Biberon",
  toilet: "Toilette",
  supplies: "À rapporter",
  mealOptions: ["Bien mangé", "Moitié", "Un peu", "Refusé"],
  diaperOptions: ["Pipi", "Selle", "Pipi et selle", "Sèche", "Petit pot"],
  moodOptions: ["Joyeuse", "Calme", "Irritable", "Triste"],
  toiletOptions: ["Pipi", "Selle", "Essai", "Petit dégât"],
  infantSupplyOptions: ["Couches", "Lingettes", "Lait", "Crème pour le siège", "Vêtements de rechange"],
  preschoolSupplyOptions: ["Vêtements de rechange", "Sous-vêtements", "Crème solaire", "Doudou"],
};

const FRANCE_LABELS: typeof ENGLISH_LABELS = {
  ...QUEBEC_LABELS,
  lunch: "Déjeuner",
  snack: "Goûter",
  diaper: "Change",
  diaperOptions: ["Urine", "Selles", "Urine et selles", "Sec", "Pot"],
  toilet: "Propreté",
  toiletOptions: ["Pipi", "Selles", "Essai", "Fuite"],
};

const BOTTLE_INTERVAL_MINUTES = 180;
const DIAPER_INTERVAL_MINUTES = 150;

const DEFAULT_FIELDS: Omit<SectionFields, "name" | "icon"> = {
  fieldType: "choice",
  options: [],
  hasEndTime: false,
  isRepeatable: true,
  unit: null,
  groupIds: [],
  intervalMinutes: null,
};

function buildSections({ language, region }: Facility): Record<SectionName, SectionFields> {
  const frenchLabels = region === "eu" ? FRANCE_LABELS : QUEBEC_LABELS;
  const labels = language === "fr" ? frenchLabels : ENGLISH_LABELS;
  const meal = { ...DEFAULT_FIELDS, options: labels.mealOptions };
  const supplies: SectionFields = { ...DEFAULT_FIELDS, name: labels.supplies, icon: "supplies" };
  return {
    lunch: { ...meal, name: labels.lunch, icon: "meal", isRepeatable: false },
    // Québec facilities serve two snacks a day, and French facilities serve one.
    snack: { ...meal, name: labels.snack, icon: "snack", isRepeatable: region === "na" },
    nap: { ...DEFAULT_FIELDS, name: labels.nap, icon: "nap", fieldType: "time", hasEndTime: true },
    diaper: { ...DEFAULT_FIELDS, name: labels.diaper, icon: "diaper", options: labels.diaperOptions },
    mood: { ...DEFAULT_FIELDS, name: labels.mood, icon: "mood", options: labels.moodOptions, isRepeatable: false },
    note: { ...DEFAULT_FIELDS, name: labels.note, icon: "note", fieldType: "text" },
    bottle: {
      ...DEFAULT_FIELDS,
      name: labels.bottle,
      icon: "bottle",
      fieldType: "quantity",
      unit: "ml",
      options: ["60", "90", "120", "150", "180", "210"],
      intervalMinutes: BOTTLE_INTERVAL_MINUTES,
    },
    toilet: { ...DEFAULT_FIELDS, name: labels.toilet, icon: "toilet", options: labels.toiletOptions },
    infantSupplies: { ...supplies, options: labels.infantSupplyOptions },
    preschoolSupplies: { ...supplies, options: labels.preschoolSupplyOptions },
  };
}

export function buildDefaultSections(facility: Facility): SectionFields[] {
  const { lunch, nap, diaper, snack, mood, note } = buildSections(facility);
  return [lunch, nap, diaper, snack, mood, note];
}

export function buildPresetSections(facility: Facility, preset: LogbookPreset): SectionFields[] {
  const { bottle, diaper, nap, toilet, infantSupplies, preschoolSupplies } = buildSections(facility);
  return preset === "infant"
    ? [bottle, { ...diaper, intervalMinutes: DIAPER_INTERVAL_MINUTES }, nap, infantSupplies]
    : [toilet, nap, preschoolSupplies];
}
