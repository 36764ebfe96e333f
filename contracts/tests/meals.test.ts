import { describe, expect, it } from "vitest";
import { listCurrentMeals, listOmittedAllergens } from "../src";

describe("listOmittedAllergens", () => {
  it.each([
    ["Saumon à la crème", ["Fish"], ["milk"]],
    ["Couscous", ["Blé"], []],
    ["Compote sans arachides", [], []],
    ["Dessert : compote de pommes", [], []],
    ["Pâtes sans gluten", [], []],
    ["Gluten-free pasta", [], []],
    ["Pâtes sans gluten et pain", [], ["wheat", "gluten"]],
  ])("compares %j with %j", (menu, allergens, expected) => {
    expect(listOmittedAllergens({ text: menu, allergens })).toEqual(expected);
  });
});

describe("listCurrentMeals", () => {
  const dayMeals = ["09:30", "11:00", "11:30", "15:00"].map((time) => ({ time }));

  it.each([
    ["06:00", ["09:30"]],
    ["11:40", ["11:30", "11:00"]],
    ["18:00", ["15:00"]],
  ])("at %s returns the meals of %j", (time, expectedTimes) => {
    expect(listCurrentMeals(dayMeals, time).map((meal) => meal.time)).toEqual(expectedTimes);
  });
});
