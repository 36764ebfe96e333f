import { describe, expect, it } from "vitest";
import { createFormatters, formatTimezone } from "../src";

describe("formatClockTime", () => {
  it.each([
    ["08:05", /^8\sh\s05$/],
    ["00:30", /^0\sh\s30$/],
    ["10:00", /^10\sh\s00$/],
  ])("does not pad the hour of time=%s for locale=fr-CA", (time, expectedPattern) => {
    expect(createFormatters("fr-CA", "UTC").formatClockTime(time)).toMatch(expectedPattern);
  });
});

it.each([
  ["America/North_Dakota/New_Salem", "New Salem (UTC-6)"],
  ["Pacific/Marquesas", "Marquesas (UTC-9:30)"],
  ["Etc/GMT+5", "UTC-5"],
  ["UTC", "UTC+0"],
])("formats timezone=%s as %s", (timezone, expectedText) => {
  expect(formatTimezone(timezone, "2027-03-10")).toBe(expectedText);
});
