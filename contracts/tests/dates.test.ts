import { describe, expect, it } from "vitest";
import {
  buildInstant,
  createFormatters,
  formatTimezone,
  getLocalDate,
  getLocalTime,
  getWeekStart,
  listDates,
} from "../src";

it.each([
  ["America/Toronto", "2027-03-10"],
  ["Europe/Paris", "2027-03-11"],
])("returns the date of 23:30 UTC in %s", (timezone, expectedDate) => {
  expect(getLocalDate("2027-03-10T23:30:00Z", timezone)).toBe(expectedDate);
});

it.each([
  ["2027-03-13", "2027-03-13T13:00:00.000Z"],
  ["2027-03-14", "2027-03-14T12:00:00.000Z"],
])("applies the UTC offset of %s to 08:00 in Montréal", (date, expectedInstant) => {
  expect(buildInstant(date, "08:00", "America/Toronto")).toBe(expectedInstant);
});

it("lists the dates of a range that contains a leap day", () => {
  expect(listDates("2028-02-28", "2028-03-01")).toEqual(["2028-02-28", "2028-02-29", "2028-03-01"]);
});

it("returns the previous Monday for a Sunday", () => {
  expect(getWeekStart("2027-03-14")).toBe("2027-03-08");
});

// The zone rules of Node 20 are an hour behind in both zones.
describe.each([
  ["America/Vancouver", "2027-01-08T19:00:00.000Z", "Vancouver (UTC-7)"],
  ["America/Edmonton", "2027-01-08T18:00:00.000Z", "Edmonton (UTC-6)"],
])("noon on 2027-01-08 in %s", (timezone, instant, expectedLabel) => {
  it("converts to an instant", () => {
    expect(buildInstant("2027-01-08", "12:00", timezone)).toBe(instant);
  });

  it("is formatted from an instant", () => {
    expect(createFormatters("fr-FR", timezone).formatTime(instant)).toBe("12:00");
  });

  it("has its offset in the zone's label", () => {
    expect(formatTimezone(timezone, "2027-01-08")).toBe(expectedLabel);
  });
});

it.each([
  ["skipped", "2027-03-14", "02:30", "2027-03-14T07:30:00.000Z"],
  ["repeated", "2027-11-07", "01:30", "2027-11-07T05:30:00.000Z"],
])("applies the earlier offset to a %s time", (_kind, date, time, expectedInstant) => {
  expect(buildInstant(date, time, "America/Toronto")).toBe(expectedInstant);
});

it("has zone rules for two more years, or moment-timezone needs an update", () => {
  const year = new Date().getUTCFullYear() + 2;

  expect(getLocalTime(`${year}-07-01T12:00:00Z`, "Europe/Paris")).toBe("14:00");
});
