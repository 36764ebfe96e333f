import { expect, it } from "vitest";
import { resolveOpeningHours } from "../seed/demoTime";
import { TEST_DATE, TEST_TIMEZONE } from "../testing/constants";
import { buildTestInstant } from "../testing/fixtures";

it.each([
  ["00:30", "00:00", "18:00"],
  ["05:30", "03:30", "18:00"],
  ["09:00", "06:30", "18:00"],
  ["12:00", "07:00", "18:00"],
  ["16:10", "07:00", "19:00"],
  ["23:30", "07:00", "23:59"],
])("opens a demo created at %s from %s to %s", (currentTime, openingTime, closingTime) => {
  const context = {
    clock: { getCurrentTime: () => new Date(buildTestInstant(currentTime)) },
    facility: { timezone: TEST_TIMEZONE, openingTime: "07:00", closingTime: "18:00" },
    today: TEST_DATE,
  };

  expect(resolveOpeningHours(context)).toEqual({ openingTime, closingTime });
});
