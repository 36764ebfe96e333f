import { describe, expect, it } from "vitest";
import { advanceRoster } from "../src";

const WEDNESDAY = "2027-03-10";
const THURSDAY = "2027-03-11";

describe("advanceRoster", () => {
  function advanceChild(fields, groups = []) {
    const child = {
      groupId: "first",
      endDate: null,
      laterEnrollments: [],
      events: [{ type: "arrival" }],
      pickupRules: { listedPeople: [] },
      notices: [],
      ...fields,
    };
    return advanceRoster({ date: WEDNESDAY, groups, children: [child] }, THURSDAY).children;
  }

  it("removes the previous day's events", () => {
    expect(advanceChild({})).toMatchObject([{ events: [] }]);
  });

  it("removes a child whose enrollment has ended", () => {
    expect(advanceChild({ endDate: WEDNESDAY })).toEqual([]);
  });

  it.each([
    ["never", [], 0],
    ["until Wednesday", [{ from: WEDNESDAY, to: WEDNESDAY }], 0],
    ["until Thursday", [{ from: WEDNESDAY, to: THURSDAY }], 1],
    ["permanently", [{ from: null, to: null }], 1],
  ])(
    "follows the scope of an educator who is assigned to the child's group %s",
    (_name, assignedPeriods, expectedCount) => {
      expect(advanceChild({}, [{ id: "first", assignedPeriods }])).toHaveLength(expectedCount);
    },
  );

  it("applies a planned change of group", () => {
    const laterEnrollments = [{ groupId: "second", startDate: THURSDAY, endDate: null }];

    expect(advanceChild({ endDate: WEDNESDAY, laterEnrollments })).toMatchObject([{ groupId: "second" }]);
  });
});
