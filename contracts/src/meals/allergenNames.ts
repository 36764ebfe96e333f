import { REGULATED_ALLERGENS, type RegulatedAllergen } from "./allergenVocabulary";
import type { Facility } from "../facility/facility";

type AllergenTexts = Record<RegulatedAllergen, string>;

const GLUTEN_NAMES = "gluten, céréales contenant du gluten, cereals containing gluten, gluten-containing cereals";
const SHELLFISH_NAMES = "fruit de mer, seafood, shellfish";

/**
 * The comma-separated terms that stand for a whole allergen, regulatory labels included. Only these rule it out: a dish
 * with no "fromage" can still contain milk.
 */
export const FAMILY_NAMES: AllergenTexts = {
  peanut: "arachide, cacahuète, cacahouète, pinotte, peanut, groundnut",
  tree_nut: "noix, nut, tree nut, fruit à coque, fruit à écale",
  milk: "lait, milk, laitier, produit laitier, dairy",
  egg: "œuf, œuf de poule, egg",
  wheat: `blé, wheat, froment, ${GLUTEN_NAMES}`,
  gluten: GLUTEN_NAMES,
  soy: "soya, soja, soy, soybean",
  sesame: "sésame, graine de sésame, sesame seed",
  fish: "poisson, fish",
  crustacean: `crustacé, crustacean, ${SHELLFISH_NAMES}`,
  mollusc: `mollusque, mollusc, mollusk, ${SHELLFISH_NAMES}`,
  mustard: "moutarde, mustard",
  sulphite: "sulfite, sulphite, anhydride sulfureux, dioxyde de soufre, sulphur dioxide, sulfur dioxide, so2",
  celery: "céleri, celery",
  lupin: "lupin, lupine",
};

const FRENCH_LABELS: AllergenTexts = {
  peanut: "Arachides",
  tree_nut: "Noix",
  milk: "Lait",
  egg: "Œufs",
  wheat: "Blé",
  gluten: "Gluten",
  soy: "Soya",
  sesame: "Sésame",
  fish: "Poisson",
  crustacean: "Crustacés",
  mollusc: "Mollusques",
  mustard: "Moutarde",
  sulphite: "Sulfites",
  celery: "Céleri",
  lupin: "Lupin",
};

/** The text that is stored for a picked allergen. Screens, PDFs and the families' menu also display it. */
export const ALLERGEN_LABELS: Record<"fr" | "fr-FR" | "en", AllergenTexts> = {
  fr: FRENCH_LABELS,
  "fr-FR": { ...FRENCH_LABELS, tree_nut: "Fruits à coque", soy: "Soja" },
  en: {
    peanut: "Peanuts",
    tree_nut: "Tree nuts",
    milk: "Milk",
    egg: "Eggs",
    wheat: "Wheat",
    gluten: "Gluten",
    soy: "Soy",
    sesame: "Sesame",
    fish: "Fish",
    crustacean: "Crustaceans",
    mollusc: "Molluscs",
    mustard: "Mustard",
    sulphite: "Sulphites",
    celery: "Celery",
    lupin: "Lupin",
  },
};

export function getAllergenLabels({ language, region }: Pick<Facility, "language" | "region">): AllergenTexts {
  return ALLERGEN_LABELS[language === "fr" && region === "eu" ? "fr-FR" : language];
}

/** Returns the allergen whose label, in any locale, is exactly `text`. */
export function findPickedAllergen(text: string): RegulatedAllergen | undefined {
  return REGULATED_ALLERGENS.find((id) => Object.values(ALLERGEN_LABELS).some((labels) => labels[id] === text));
}

/** Translates a picked allergen, and returns typed text unchanged. */
export function translateAllergen(text: string, labels: AllergenTexts): string {
  const allergen = findPickedAllergen(text);
  return allergen ? labels[allergen] : text;
}
