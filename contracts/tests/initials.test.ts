import { expect, it } from "vitest";
import { buildDistinctInitials } from "../src";

it.each([
  { names: ["Léa Tremblay", "Noah Roy"], expectedInitials: ["LT", "NR"] },
  { names: ["Léa Tremblay", "Liam Turcotte"], expectedInitials: ["LéT", "LiT"] },
  { names: ["Léa Tremblay", "Léo Tremblay"], expectedInitials: ["LaT", "LoT"] },
  { names: ["Léa Tremblay", "Léa Turcotte"], expectedInitials: ["LTm", "LTu"] },
  { names: ["Émile Roy", "Eva Roy"], expectedInitials: ["ÉmR", "EvR"] },
  { names: ["Léa Roy", "Léa Roy"], expectedInitials: ["LR1", "LR2"] },
  { names: ["Mai", "Maya"], expectedInitials: ["Mi", "My"] },
])("gives $names the initials $expectedInitials", ({ names, expectedInitials }) => {
  const members = names.map((name, index) => {
    const [firstName, lastName = ""] = name.split(" ");
    return { id: String(index), firstName, lastName };
  });

  expect(Object.values(buildDistinctInitials(members))).toEqual(expectedInitials);
});
