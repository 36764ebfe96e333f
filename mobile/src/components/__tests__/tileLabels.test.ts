import { computeLabelLayout } from "../attendance/tileLabels";

const PHONE_TILE_WIDTH_DP = 114;
const ALLERGY = { label: "Kiwi", isSafety: true, isPersistent: true };
const LONG_ALLERGY = { ...ALLERGY, label: "Tree nuts and kiwi" };
const DIET = { ...ALLERGY, label: "No pork" };
const LONG_DIET = { ...ALLERGY, label: "No pork or gelatin" };
const RATIO_WARNING = { label: "Over ratio", isSafety: true };

it.each([
  ["two short labels", [ALLERGY, DIET], 0],
  ["a short and a long label", [ALLERGY, LONG_DIET], 1],
  ["two long labels", [LONG_ALLERGY, LONG_DIET], 2],
])("shrinks the face by one line only for %s", (_description, marks, addedLineCount) => {
  expect(computeLabelLayout(marks, PHONE_TILE_WIDTH_DP)).toMatchObject({ addedLineCount, faceLineCount: 1 });
});

it("wraps both a long allergy and a long diet", () => {
  const { labels } = computeLabelLayout([LONG_ALLERGY, LONG_DIET], PHONE_TILE_WIDTH_DP);

  expect(labels.map(({ lineCount }) => lineCount)).toEqual([2, 2]);
});

it("adds no line for a mark that is not persistent", () => {
  expect(computeLabelLayout([LONG_ALLERGY, RATIO_WARNING], PHONE_TILE_WIDTH_DP).addedLineCount).toBe(0);
});
