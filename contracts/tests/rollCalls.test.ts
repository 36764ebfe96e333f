import fc from "fast-check";
import { describe, expect, it } from "vitest";
import { listChildIdsWithoutConsent, listEffectiveChecks, mergeRollCalls } from "../src";

const DATE = "2027-03-10";

function buildStart(id, time, fields = {}) {
  return { id, kind: "evacuation", groupId: null, startedAt: `${DATE}T${time}:00Z`, previousId: null, ...fields };
}

function buildEvent(rollCall, fields = {}) {
  return { id: `start-${rollCall.id}`, rollCall, type: "start", at: rollCall.startedAt, ...fields };
}

describe("mergeRollCalls", () => {
  const firstStart = buildStart("a", "10:00");
  const secondStart = buildStart("b", "10:00");
  const check = buildEvent(firstStart, { id: "check-a", type: "check", childId: "lea" });
  const uncheck = buildEvent(firstStart, {
    id: "uncheck-a",
    type: "uncheck",
    childId: "lea",
    cancelledEventId: check.id,
  });
  const concurrentCheck = buildEvent(secondStart, { id: "check-b", type: "check", childId: "lea" });

  it("gives the same result for every order of the events, with repetitions", () => {
    const laterStart = buildStart("c", "10:05", { previousId: "b" });
    const events = [
      ...[firstStart, secondStart, laterStart].map((start) => buildEvent(start)),
      check,
      uncheck,
      concurrentCheck,
    ];
    const permutations = fc.shuffledSubarray([...events, check], { minLength: events.length + 1 });

    fc.assert(
      fc.property(permutations, (permutation) => {
        expect(mergeRollCalls(permutation)).toEqual(mergeRollCalls(events));
      }),
    );
  });

  it.each([
    ["starts 10 minutes later", buildStart("b", "10:10"), 1],
    ["starts 11 minutes later", buildStart("b", "10:11"), 2],
    ["knew the first", buildStart("b", "10:01", { previousId: "a" }), 2],
    ["is a room's head count", buildStart("b", "10:01", { kind: "head_count", groupId: "room" }), 2],
  ])("counts the roll calls when the second start %s", (_description, start, expectedCount) => {
    expect(mergeRollCalls([buildEvent(firstStart), buildEvent(start)])).toHaveLength(expectedCount);
  });

  it("records a drill when one device starts a drill and another an evacuation", () => {
    const events = [buildEvent(firstStart), buildEvent(buildStart("b", "10:01", { kind: "drill" }))];

    expect(mergeRollCalls(events)).toMatchObject([{ kind: "drill" }]);
  });

  it("lets an uncheck cancel its own check, but not a concurrent one", () => {
    const [rollCall] = mergeRollCalls([check, uncheck, concurrentCheck]);

    expect(listEffectiveChecks(rollCall, "lea")).toEqual([concurrentCheck]);
  });
});

describe("listChildIdsWithoutConsent", () => {
  const regularConsent = { childId: "lea", date: null, expiresAt: null, isSigned: true };

  it.each([
    ["no authorization", [], true],
    ["a signed consent to regular outings", [regularConsent], false],
    ["an unsigned request", [{ ...regularConsent, isSigned: false }], true],
    ["an expired consent", [{ ...regularConsent, expiresAt: "2027-03-09" }], true],
    ["a consent for another day", [{ ...regularConsent, date: "2027-03-11" }], true],
    ["a consent for that day", [{ ...regularConsent, date: DATE }], false],
    [
      "only a regular consent on the day of a special outing",
      [regularConsent, { ...regularConsent, childId: "noah", date: DATE }],
      true,
    ],
  ])("evaluates a child with %s", (_description, consents, isFlagged) => {
    expect(listChildIdsWithoutConsent(consents, ["lea", "noah"], DATE).includes("lea")).toBe(isFlagged);
  });
});
