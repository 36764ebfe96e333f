import { describe, expect, it } from "vitest";
import { correctAllergenSpelling, isRecognizedAllergen, isRuledOut, isSameAllergen } from "../src";

describe.each([
  ["gluten", "Céréales contenant du gluten"],
  ["gluten", "Cereals containing gluten"],
  ["crustacean", "Crustacés et produits à base de crustacés"],
  ["egg", "Œufs et produits à base d’œufs"],
  ["fish", "Poissons et produits à base de poissons"],
  ["peanut", "Arachides et produits à base d'arachides"],
  ["soy", "Soja et produits à base de soja"],
  ["milk", "Lait et produits à base de lait (y compris le lactose)"],
  ["milk", "Milk and products thereof (including lactose)"],
  ["tree_nut", "Fruits à coque et produits à base de ces fruits"],
  ["celery", "Céleri et produits à base de céleri"],
  ["mustard", "Moutarde et produits à base de moutarde"],
  ["sesame", "Graines de sésame et produits à base de graines de sésame"],
  ["sulphite", "Anhydride sulfureux et sulfites en concentrations de plus de 10 mg/kg ou 10 mg/l (exprimés en SO2)"],
  ["lupin", "Lupin et produits à base de lupin"],
  ["mollusc", "Mollusques et produits à base de mollusques"],
  ["wheat", "Blé et triticale"],
])("the regulatory label of %s, %j", (allergen, label) => {
  it("is recognized", () => {
    expect(isRecognizedAllergen(label)).toBe(true);
  });

  it("rules out its allergen", () => {
    expect(isRuledOut(allergen, [label])).toBe(true);
  });
});

describe("correctAllergenSpelling", () => {
  it.each([
    ["Arrachides", "Arachides"],
    ["sézame et kiwi", "sésame et kiwi"],
    ["Peanutts", "Peanuts"],
    ["Ouefs", "Œufs"],
    ["noisete", "noisette"],
  ])("corrects %j to %j", (text, expected) => {
    expect(correctAllergenSpelling(text)).toBe(expected);
  });

  it.each(["Latex", "Lapin", "Câpres", "Laitue", "Blé d’Inde", "Pénicilline", "Pollen", "Melon", "oeufs"])(
    "retains %j",
    (text) => {
      expect(correctAllergenSpelling(text)).toBe(text);
    },
  );
});

it.each([
  ["Arachides", "peanut", true],
  ["Arachides", "Arrachides", true],
  ["Allergie aux kiwis", "kiwi", true],
  ["Amandes", "Noix de cajou", false],
  ["Œuf cru", "Œuf cuit", false],
  ["Lait", "Lactose", false],
  ["🥝", "🍓", false],
])("isSameAllergen(%j, %j) is %s", (first, second, expected) => {
  expect(isSameAllergen({ allergen: first }, { allergen: second })).toBe(expected);
});
