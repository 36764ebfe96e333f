import { buildRatioChild, computeRatio, RATIO_PRESETS } from "@nidelle/contracts";
import { expect, it } from "vitest";

/** `countsByAge` maps an age in months to a number of children. They walk from 12 months. */
function getRequiredCount(rules, countsByAge, scope = "facility") {
  const children = Object.entries(countsByAge).flatMap(([age, count]) =>
    Array(count).fill({ ageMonths: Number(age), isWalking: Number(age) >= 12 }),
  );
  return computeRatio(rules, { scope, children, staffCount: 0 }).requiredStaffCount;
}

it.each([
  ["quebecCentre", {}, 0],
  ["quebecCentre", { 17: 5 }, 1],
  ["quebecCentre", { 17: 6 }, 2],
  ["quebecCentre", { 18: 8 }, 1],
  ["quebecCentre", { 47: 9 }, 2],
  ["quebecCentre", { 48: 10 }, 1],
  ["quebecCentre", { 10: 2, 30: 4, 50: 1 }, 1],
  ["quebecCentre", { 10: 2, 30: 5 }, 2],
  ["quebecHome", { 10: 2, 30: 4 }, 1],
  ["quebecHome", { 10: 3 }, 2],
  ["quebecHome", { 10: 4, 30: 5 }, 2],
  ["quebecHome", { 30: 10 }, 3],
  ["creche", {}, 0],
  ["creche", { 20: 1 }, 2],
  ["creche", { 20: 13 }, 3],
  ["crecheByWalking", { 6: 5, 20: 8 }, 2],
  ["crecheByWalking", { 6: 6, 20: 8 }, 3],
  ["microCreche", { 20: 3 }, 1],
  ["microCreche", { 20: 4 }, 2],
  ["assistanteMaternelle", { 20: 5 }, 2],
])("requires under the %s rules, for the ages %j, %i adults", (presetName, countsByAge, expectedCount) => {
  expect(getRequiredCount(RATIO_PRESETS[presetName], countsByAge)).toBe(expectedCount);
});

it("does not apply the facility's minimum to a room", () => {
  expect(getRequiredCount(RATIO_PRESETS.creche, { 20: 6 }, "room")).toBe(1);
});

it("does not round a floating-point error up", () => {
  const rules = { ...RATIO_PRESETS.quebecCentre, ageBands: [{ minAgeMonths: 0, childrenPerAdult: 9 }] };

  expect(getRequiredCount(rules, { 20: 9 })).toBe(1);
});

it.each([
  ["2027-03-09", 17],
  ["2027-03-10", 18],
])("uses the child's age on %s", (date, expectedAgeMonths) => {
  expect(buildRatioChild({ birthDate: "2025-09-10", walkingStartDate: null }, date).ageMonths).toBe(expectedAgeMonths);
});
