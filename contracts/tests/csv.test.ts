import { expect, it } from "vitest";
import { formatCsv } from "../src";

it.each([
  ["fr", '\uFEFF"Bébés";9,09;\r\n'],
  ["en", '\uFEFF"Bébés",9.09,\r\n'],
])("uses the separators of language=%s", (language, expectedText) => {
  expect(formatCsv([["Bébés", 100 / 11, null]], language)).toBe(expectedText);
});

it("escapes quotation marks", () => {
  expect(formatCsv([['Les "grands"; salle 2']], "fr")).toContain('"Les ""grands""; salle 2"');
});

it.each([
  ["=1+1", "'=1+1"],
  ["+1", "'+1"],
  ["-1", "'-1"],
  ["@SUM(A1)", "'@SUM(A1)"],
  ["Lions,=1+1", "Lions,'=1+1"],
])("prevents text=%s from being a formula", (text, expectedText) => {
  expect(formatCsv([[text]], "fr")).toContain(`"${expectedText}"`);
});
