import { describe, expect, it } from "vitest";
import { combineConflictValues, mergeEdits } from "../src";

describe("mergeEdits", () => {
  it("combines fields that only one edit changed", () => {
    const result = mergeEdits({ note: "", endAt: null }, { note: "Calm", endAt: null }, { note: "", endAt: "14:00" });

    expect(result).toEqual({ values: { note: "Calm", endAt: "14:00" }, conflicts: [] });
  });

  it("reports both values of a field that both edits changed", () => {
    const { conflicts } = mergeEdits({ plan: { text: "A" } }, { plan: { text: "B" } }, { plan: { text: "C" } });

    expect(conflicts).toEqual([{ path: "plan.text", localValue: "B", remoteValue: "C" }]);
  });

  it("omits a key that one edit removed", () => {
    expect(mergeEdits({ first: 1 }, {}, { first: 1, second: 2 }).values).toStrictEqual({ second: 2 });
  });

  it("accepts the same change from both edits", () => {
    expect(mergeEdits({ text: "A" }, { text: "B" }, { text: "B" })).toEqual({ values: { text: "B" }, conflicts: [] });
  });

  it("applies both edits' additions and removals to a list of ids", () => {
    const { values } = mergeEdits({ mediaIds: ["1", "2"] }, { mediaIds: ["2", "3"] }, { mediaIds: ["1", "2", "4"] });

    expect(values.mediaIds).toEqual(["2", "3", "4"]);
  });

  it("never combines two changes to a list of other values", () => {
    const { conflicts } = mergeEdits({ times: ["11:00"] }, { times: ["12:00"] }, { times: ["13:00"] });

    expect(conflicts).toEqual([{ path: "times", localValue: ["12:00"], remoteValue: ["13:00"] }]);
  });

  it("matches list items by id after the other edit reordered them", () => {
    const [first, second] = [
      { id: "1", label: "Runs" },
      { id: "2", label: "Jumps" },
    ];
    const editedSecond = { id: "2", label: "Hops" };

    const result = mergeEdits({ items: [first, second] }, { items: [first, editedSecond] }, { items: [second, first] });

    expect(result).toEqual({ values: { items: [editedSecond, first] }, conflicts: [] });
  });

  it("retains an edited item that the other edit removed, as a conflict", () => {
    const editedItem = { id: "1", label: "Hops" };

    const result = mergeEdits({ items: [{ id: "1", label: "Jumps" }] }, { items: [editedItem] }, { items: [] });

    expect(result).toEqual({
      values: { items: [editedItem] },
      conflicts: [{ path: "items.0", localValue: editedItem, remoteValue: undefined }],
    });
  });
});

describe("combineConflictValues", () => {
  it("retains each item of both lists once", () => {
    const [milk, egg, peanut] = ["Milk", "Egg", "Peanut"].map((allergen) => ({ allergen }));

    const values = combineConflictValues({
      path: "allergies",
      localValue: [{ ...milk }, egg],
      remoteValue: [milk, peanut],
    });

    expect(values).toEqual([milk, peanut, egg]);
  });
});
