import { describe, expect, it } from "vitest";
import {
  buildLabelKey,
  createFormatters,
  insertNoBreakSpaces,
  listSearchKeys,
  listSearchWords,
  matchesSearch,
} from "../src";

describe("insertNoBreakSpaces", () => {
  it.each([
    ["Arrivée à 8 h 05", "Arrivée à 8\u00a0h\u00a005"],
    ["Retirer Léa ?", "Retirer Léa\u00a0?"],
    ["Allergie : arachide", "Allergie\u00a0: arachide"],
    ["Choisissez « À venir »", "Choisissez «\u00a0À venir\u00a0»"],
    ["9,35 $ par jour", "9,35\u00a0$ par jour"],
    ["Du 1er mars au 12 avr. 2027", "Du 1er\u00a0mars au 12\u00a0avr. 2027"],
    ["From March 1 to Apr 12, 2027", "From March\u00a01 to Apr\u00a012, 2027"],
    ["On 10 March 2027", "On 10\u00a0March 2027"],
    ["Mère · 514 555-0160", "Mère · 514\u00a0555-0160"],
    ["Call +1 (514) 555 0160", "Call +1\u00a0(514)\u00a0555\u00a00160"],
    ["Père · 06 39 98 00 10", "Père · 06\u00a039\u00a098\u00a000\u00a010"],
    ["+33 6 39 98 00 10", "+33\u00a06\u00a039\u00a098\u00a000\u00a010"],
    ["Elle compte 10 11 12 13 14", "Elle compte 10 11 12 13 14"],
    ["3 histoires et 12 chansons", "3 histoires et 12 chansons"],
  ])("converts %j", (text, expectedText) => {
    expect(insertNoBreakSpaces(text)).toBe(expectedText);
  });

  it.each(["fr-CA", "fr-FR", "en-CA", "en-GB"])("leaves no U+0020 in a time for locale=%s", (locale) => {
    const time = createFormatters(locale, "UTC").formatClockTime("16:05");

    expect(insertNoBreakSpaces(time)).not.toContain(" ");
  });
});

const SEARCH_CASES = [
  ["Đặng Minh", "dang", true],
  ["Michał Wałęsa", "michal walesa", true],
  ["Michal", "Michał", true],
  ["Marie Ève", "marie-eve", true],
  ["Marie-Ève", "marieeve", true],
  ["Liam O’Brien", "obrien", true],
  ["Liam OBrien", "o'brien", true],
  ["Наталья", "natalya", true],
  ["김민준", "민준", true],
  ["李明", "李", true],
  ["李明", "王", false],
  ["Camille Aubin", "lea", false],
  ["Camille Aubin", "mill", true],
  ["a b c d e", "bcde", true],
  ["a b c d e", "abcde", false],
];

it.each(SEARCH_CASES)("matches text=%j with searchText=%j: %s", (text, searchText, isMatch) => {
  expect(matchesSearch(text, searchText)).toBe(isMatch);
});

it.each(SEARCH_CASES)("has keys of text=%j for searchText=%j: %s", (text, searchText, isMatch) => {
  const keys = listSearchKeys(text);

  expect(listSearchWords(searchText).every((word) => keys.some((key) => key.startsWith(word)))).toBe(isMatch);
});

it.each([
  ["Les Écureuils", "les  ecureuils.", true],
  ["Arc-en-ciel", "Arc en ciel", true],
  ["18 mois +", "18 mois -", false],
  ["🦋", "🐞", false],
])("treats the labels %j and %j as equal: %s", (first, second, isEqual) => {
  expect(buildLabelKey(first) === buildLabelKey(second)).toBe(isEqual);
});
