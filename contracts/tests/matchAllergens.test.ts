import { describe, expect, it } from "vitest";
import { EMPTY_ANSWERS, listOmittedAllergens, matchAllergens, REGULATED_ALLERGENS } from "../src";
import { FAMILY_NAMES } from "../src/meals/allergenNames";
import { ALLERGEN_VOCABULARY } from "../src/meals/allergenVocabulary";
import { parseFoodTerms } from "../src/meals/foodTerms";

const FLAGGED = { isFlagged: true, needsManualCheck: false };
const MANUAL_CHECK = { isFlagged: false, needsManualCheck: true };
const NO_MATCH = { isFlagged: false, needsManualCheck: false };

function buildMeal(fields) {
  return { ...EMPTY_ANSWERS, menu: "Plat du jour", dishes: [], ...fields };
}

function matchAllergy(allergen, mealFields) {
  return matchAllergens({ allergies: [{ allergen, severity: "severe" }], dietRestrictions: [] }, buildMeal(mealFields));
}

describe("allergen list", () => {
  it.each([
    ["case", "PEANUT", "peanut"],
    ["case of an unregulated food", "Papaye", "PAPAYE"],
    ["identical symbols", "🥜", "🥜"],
    ["language", "arachide", "Peanuts"],
    ["language", "milk", "Produits laitiers"],
    ["language of an unregulated food", "fraise", "Strawberries"],
    ["ligature", "oeuf", "Œufs"],
    ["accent", "sesame", "Sésame"],
    ["decomposed accent", "ce\u0301leri", "celery"],
    ["plural", "anchovy", "Anchovies"],
    ["Québec word", "pacanes", "tree nuts"],
    ["Québec word", "pinottes", "cacahuètes"],
    ["Québec word", "soya", "Soja"],
    ["Québec word", "lait", "yogourt"],
    ["family member", "noix de cajou", "fruits à coque"],
    ["family member", "poisson", "Saumon"],
    ["group", "blé", "Gluten"],
    ["group", "gluten", "Wheat"],
    ["group", "fruits de mer", "Mollusques"],
    ["group", "crevettes", "shellfish"],
    ["sentence", "Allergie aux protéines de lait de vache", "Lait"],
    ["one of several foods", "arachide et kiwi", "Peanuts"],
    ["list with commas", "lait", "soy, milk"],
    ["list without commas", "egg soy milk", "Lait"],
    ["precautionary statement", "arachide", "peut contenir des traces d’arachides"],
    ["near spelling", "Arrachides", "Peanuts"],
    ["near spelling", "arachdie", "Arachides"],
    ["near spelling", "Ouefs", "Eggs"],
    ["allergy entered as a negation", "sans gluten", "Blé"],
  ])("flags by %s: %s / %s", (_kind, allergy, mealAllergen) => {
    expect(matchAllergy(allergy, { allergens: [mealAllergen] })).toMatchObject(FLAGGED);
  });

  it.each([
    ["arachide", "arachdie"],
    ["lait", "arachdie"],
    ["kiwi", "Lait"],
    ["arachide et kiwi", "Lait"],
    ["arachide 🥝", "Lait"],
    ["lait et graines", "Poisson"],
    ["arachide", "lait et kiwi"],
    ["noix de coco", "Noix"],
    ["pignons de pin", "Lait"],
    ["arachide", "Lait"],
    ["latex", "Lait"],
    ["lapin", "Lupin"],
    ["???", "Lait"],
    ["花生", "Lait"],
  ])("requires a manual check with no answer: %s / %s", (allergy, mealAllergen) => {
    expect(matchAllergy(allergy, { allergens: [mealAllergen] })).toMatchObject(MANUAL_CHECK);
  });

  it.each([
    ["arachide", "Lait"],
    ["fruits de mer", "Fruits à coque"],
    ["crustacés", "Mollusques"],
    ["tree_nut", "peanut"],
    ["noix de cajou", "Arachides"],
    ["arachide", "Noix"],
  ])("does not match different regulated allergens: %s / %s", (allergy, mealAllergen) => {
    expect(matchAllergy(allergy, { allergens: [mealAllergen], absentAllergens: [allergy] })).toMatchObject(NO_MATCH);
  });
});

describe("menu text", () => {
  it.each([
    ["kiwi", "Salade de kiwis"],
    ["arachide et kiwi", "Salade de kiwis"],
    ["peanut", "Biscuits aux arachides"],
    ["arachide", "Rôties au beurre d’arachide"],
    ["egg", "Omelette aux épinards"],
    ["sésame", "Houmous et crudités"],
    ["œuf", "Lait de poule"],
    ["lait", "Riz au lait"],
    ["lait", "Lait sans lactose"],
    ["milk", "Rice\nMilk"],
    ["noix", "Noix de coco et noix"],
    ["noix", "Muffin sans arachides aux noix"],
    ["mollusques", "Noix de Saint-Jacques"],
    ["corn", "Blé d’Inde"],
    ["cajou", "Mixed nuts"],
    ["egg", "Eggs free range"],
  ])("flags %s in %j", (allergy, menu) => {
    expect(matchAllergy(allergy, { menu })).toMatchObject(FLAGGED);
  });

  it.each([
    ["œuf", "Daube de bœuf"],
    ["lait", "Laitue"],
    ["lait", "Beurre d’arachide"],
    ["lait", "Lait de soya"],
    ["lait", "Poulet au lait de coco"],
    ["noix", "Noix de coco"],
    ["noix", "Carottes à la noix de muscade"],
    ["nut", "Butternut squash"],
    ["egg", "Eggplant"],
    ["blé", "Blé d’Inde"],
    ["mollusques", "Œuf à la coque"],
    ["poisson", "Boisson de riz"],
    ["poisson", "Filet de porc"],
    ["poulpe", "Poulet"],
    ["arachide", "Salade de kiwis"],
    ["moutarde", "Salade de fruits"],
  ])("does not match %s in %j", (allergy, menu) => {
    expect(matchAllergy(allergy, { menu, absentAllergens: [allergy] })).toMatchObject(NO_MATCH);
  });

  it.each([
    ["a negation", "arachide", "Biscuits sans arachides"],
    ["a second negation", "noix", "Biscuits sans arachides ni noix"],
    ["an English negation", "peanut", "Peanut-free cookies"],
    ["a recipe that varies", "œuf", "Muffin aux bleuets"],
    ["a misspelling", "arachide", "Sauce aux arachdies"],
    ["an unregulated food", "pomme", "Pommes de terre"],
    ["a shared generic word", "jus de raisin", "Jus de pomme"],
  ])("requires a manual check for %s: %s in %j", (_kind, allergy, menu) => {
    expect(matchAllergy(allergy, { menu })).toMatchObject(MANUAL_CHECK);
  });

  it.each(REGULATED_ALLERGENS)("flags every name and source of %s", (allergen) => {
    const { names, sources } = ALLERGEN_VOCABULARY[allergen];

    const unflaggedTerms = `${FAMILY_NAMES[allergen]},${names},${sources}`
      .split(",")
      .filter((term) => !matchAllergy(allergen, { menu: term }).isFlagged);

    expect(unflaggedTerms).toEqual([]);
  });

  it("lists a compound dish under the allergens of each of its words, except for idioms", () => {
    function omitsWordAllergen(dish) {
      const [{ namedAllergens, containedAllergens, possibleAllergens }] = parseFoodTerms(dish);
      const dishAllergens = [...namedAllergens, ...containedAllergens, ...possibleAllergens];
      const wordAllergens = listOmittedAllergens({ text: dish.replace(/[ '-]/g, ","), allergens: [] });
      return wordAllergens.some((allergen) => !dishAllergens.includes(allergen));
    }
    const dishes = Object.values(ALLERGEN_VOCABULARY)
      .flatMap(({ sources, possibleSources }) => `${sources},${possibleSources}`.split(","))
      .map((dish) => dish.trim());

    expect(new Set(dishes.filter(omitsWordAllergen))).toEqual(
      new Set([
        "lait d'avoine",
        "pea nut",
        "pâte à tartiner",
        "crème de marron",
        "pâté chinois",
        "shepherd's pie",
        "coco à la coque",
        "caviar d'aubergine",
      ]),
    );
  });
});

describe("incomplete allergen list", () => {
  const allergens = ["Lupin"];

  it.each([
    ["a brand", "PLV", "Boursin"],
    ["a regional cheese", "lait", "Fourme d’Ambert"],
    ["the abbreviation of saint", "lait", "St-Nectaire"],
    ["a word joined to a digit", "œuf", "2oeufs"],
    ["a spaced additive code", "sulfites", "E 220"],
    ["an emoji", "arachide", "Sauce 🥜"],
    ["the coating of a dish", "blé", "Bâtonnets de poisson"],
    ["the named ingredient of a dish", "poisson", "Bâtonnets de poisson"],
  ])("flags %s: %s in %j", (_kind, allergy, menu) => {
    expect(matchAllergy(allergy, { menu, allergens })).toMatchObject(FLAGGED);
  });

  it.each([
    ["a misspelled dish", "œuf", "Omlette"],
    ["a misspelled short name", "œuf", "Ouefs durs"],
    ["a wrong doubled letter", "noisette", "Nuttela"],
    ["a baked sweet", "arachide", "Biscuits maison"],
    ["a thickened soup", "blé", "Crème de brocoli"],
    ["a missing apostrophe", "arachide", "Beurre darachide"],
    ["a missing space", "peanut", "peanutbutter"],
    ["infant formula", "APLV", "Biberon"],
    ["a cream sauce", "lait", "Poulet à la king"],
    ["a soup with a compound name", "blé", "Soupe de poisson"],
    ["an allergy that can include peanuts", "noix", "Beurre d’arachide"],
    ["a menu that can include peanuts", "peanut", "Nuts and raisins"],
    ["an unnamed fish", "poisson", "Pêche du jour"],
    ["an implied dressing", "moutarde", "Salade de tomates"],
    ["an allergy that can include fish", "seafood", "Salmon"],
  ])("requires a manual check for %s: %s in %j", (_kind, allergy, menu) => {
    expect(matchAllergy(allergy, { menu, allergens })).toMatchObject(MANUAL_CHECK);
  });
});

describe("empty allergen list", () => {
  it.each(["Poulet yassa", "Riz et 🥮", "宫保鸡丁", "Tourtière", "Poulet en sauce"])(
    "requires a manual check for %j",
    (menu) => {
      expect(matchAllergy("arachide", { menu })).toMatchObject(MANUAL_CHECK);
    },
  );

  it.each(["Plat du jour, pomme", "Collation maison", "Filet vapeur", "Salade", "?"])(
    "requires a manual check for the unidentified dish in %j",
    (menu) => {
      expect(matchAllergy("arachide", { menu })).toMatchObject(MANUAL_CHECK);
    },
  );

  it("requires a manual check for plain foods", () => {
    expect(matchAllergy("arachide", { menu: "Poulet, riz et brocoli" })).toMatchObject(MANUAL_CHECK);
  });
});

describe("absent allergens", () => {
  it.each([
    ["kiwi", "Kiwis"],
    ["fraise", "Strawberries"],
    ["noix de cajou", "Fruits à coque"],
    ["Protéines de lait de vache", "Milk"],
    ["blé", "Céréales contenant du gluten"],
    ["crevettes", "Fruits de mer"],
    ["arachide et kiwi", "Kiwi, peanuts"],
    ["Œuf cru", "œufs crus"],
    ["花生", "花生"],
    ["???", "???"],
  ])("rules out %s with %s", (allergy, answer) => {
    expect(matchAllergy(allergy, { absentAllergens: [answer] })).toMatchObject(NO_MATCH);
  });

  it.each([
    ["lait", "Fromage"],
    ["lait", "Lactose"],
    ["lait", "Lait cru"],
    ["amandes", "Noix (cajou)"],
    ["gluten", "Blé"],
    ["fruits de mer", "Crustacés"],
    ["porc", "Jambon"],
    ["arachide et kiwi", "Arachides"],
    ["arachide 🥝", "Arachides"],
    ["Pomme crue ou cuite", "Pomme crue"],
    ["Arrachides", "Arachides"],
  ])("does not rule out %s with %s", (allergy, answer) => {
    expect(matchAllergy(allergy, { absentAllergens: [answer] })).toMatchObject(MANUAL_CHECK);
  });

  it.each([
    ["œuf", "Muffin aux bleuets"],
    ["œuf", "Crêpes sans œufs"],
    ["gluten", "Pâtes sans gluten"],
  ])("trusts that %s is absent from %j", (allergy, menu) => {
    expect(matchAllergy(allergy, { menu, absentAllergens: [allergy] })).toMatchObject(NO_MATCH);
  });

  it.each([
    ["œuf", "Omelette"],
    ["kiwi", "Salade de kiwis"],
    ["lait", "Lait sans lactose"],
  ])("challenges that %s is absent from %j", (allergy, menu) => {
    expect(matchAllergy(allergy, { menu, absentAllergens: [allergy] })).toMatchObject(MANUAL_CHECK);
  });

  it("flags an allergen that is declared both present and absent", () => {
    expect(matchAllergy("kiwi", { allergens: ["Kiwis"], absentAllergens: ["kiwi"] })).toMatchObject(FLAGGED);
  });

  it.each([
    [["Kiwi"], NO_MATCH],
    [[], MANUAL_CHECK],
  ])("combines the free text with a dish that rules out %j", (absentAllergens, expected) => {
    const dishes = [{ ...EMPTY_ANSWERS, name: "Compote", ingredients: "", absentAllergens }];

    expect(matchAllergy("kiwi", { dishes, absentAllergens: ["Kiwi"] })).toMatchObject(expected);
  });
});

describe("child", () => {
  const meal = buildMeal({ menu: "Poulet", allergens: ["Arachides"] });

  it("flags a child with only a diet restriction", () => {
    expect(matchAllergens({ allergies: [], dietRestrictions: [{ description: "Sans porc" }] }, meal)).toMatchObject(
      FLAGGED,
    );
  });

  it("requires a manual check for one allergy while another flags the plate", () => {
    const allergies = ["arachide", "kiwi"].map((allergen) => ({ allergen, severity: "mild" }));

    expect(matchAllergens({ allergies, dietRestrictions: [] }, meal)).toMatchObject({
      isFlagged: true,
      needsManualCheck: true,
    });
  });
});
