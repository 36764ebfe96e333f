import { expect, it } from "vitest";
import { createSlug } from "../../src/archives/fileNames";

it.each([
  ["Raphaël Lebœuf", "Raphael-Leboeuf"],
  ["Łukasz Søren", "Lukasz-Soren"],
  ["Иван", "Ivan"],
])("retains every letter of %s in a file name", (text, expectedSlug) => {
  expect(createSlug(text)).toBe(expectedSlug);
});
