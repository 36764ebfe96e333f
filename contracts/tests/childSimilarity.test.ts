import { expect, it } from "vitest";
import { isSimilarChild } from "../src";

function parseIdentity(text) {
  const [firstName, lastName, birthDate = "2024-03-12"] = text.split(",");
  return { firstName, lastName, birthDate };
}

function compareInBothOrders(firstText, secondText) {
  const [first, second] = [firstText, secondText].map(parseIdentity);
  return [isSimilarChild(first, second), isSimilarChild(second, first)];
}

it.each([
  ["Mathis,Alpha", "Mathys,Alpha"],
  ["Mathis,Alpha", "Mahtis,Alpha"],
  ["Sophia,Roy", "Sofia,Roy"],
  ["Mia,Roy", "Mya,Roy"],
  ["Noah,Roy", "Noa,Roy"],
  ["Zoé,Roy", "Zoey,Roy"],
  ["Chloé,Roy", "Kloe,Roy"],
  ["Émilie,Roy", "Emily,Roy"],
  ["Mohamed,Ali", "Muhammad,Ali"],
  ["Alex,Roy", "Alexandre,Roy"],
  ["Marie-Ève,Roy", "Marieve,Roy"],
  ["Léa Rose,Roy", "Léa,Roy"],
  ["Léa,Thibault", "Léa,Thibeau"],
  ["Léa,Tremblay", "Léa,Trembley"],
  ["Léa,Tremblay-Roy", "Léa,Roy"],
  ["Liam,O’Brien", "Liam,Obrien"],
  ["Minh,Đặng", "Dang,Minh"],
  ["Иван,Петров", "Ivan,Petrov"],
  ["Sukarno,", "Sukarno,Sukarno"],
  ["Léa,Roy", "Léa,Roy,2024-12-03"],
  ["Léa,Roy", "Léa,Roy,2024-03-21"],
  ["Léa,Roy", "Léa,Roy,2023-03-12"],
])("treats %s and %s as similar", (first, second) => {
  expect(compareInBothOrders(first, second)).toEqual([true, true]);
});

it.each([
  ["Léa,Roy", "Léo,Roy"],
  ["Emma,Roy", "Ella,Roy"],
  ["Jayden,Roy", "Kayden,Roy"],
  ["Marie-Ève,Roy", "Marie-Pier,Roy"],
  ["Bébé 1,Roy", "Bébé 2,Roy"],
  ["Léa,Roy", "Léa,Gagnon"],
  ["Sukarno,", "Dewi,"],
  ["Léa,Roy", "Léa,Roy,2022-08-30"],
])("treats %s and %s as two children", (first, second) => {
  expect(compareInBothOrders(first, second)).toEqual([false, false]);
});
