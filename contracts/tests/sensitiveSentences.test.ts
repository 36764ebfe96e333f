import { describe, expect, it } from "vitest";
import { appendOmittedSentences, listNameWords, omitSensitiveSentences } from "../src";

describe("omitSensitiveSentences", () => {
  it.each([
    "Elle avait de la fièvre.",
    "Elle avait 38.5 de FIEVRE !",
    "Elle fait de la température.",
    "Elle est allergique.",
    "12 janv. – Elle tousse.",
    "Elle fait de l’asthme.",
    "Elle a eu deux otites.",
    "Elle dit « j’ai mal au ventre. »",
    "Her asthma slowed her down.",
    "She saw Dr. Roy on Monday.",
    "She has two EpiPens.",
    "She caught a virus.",
  ])("omits %s", (sentence) => {
    expect(omitSensitiveSentences(`Léa court. ${sentence} Léa rit.`)).toEqual({
      allowedText: "Léa court. Léa rit.",
      omittedSentences: [sentence],
    });
  });

  it.each([
    "Elle partage son pain.",
    "Il illustre tous les livres.",
    "The water was cold.",
    "She hid under a pillow.",
    "Elle court.\n\nElle saute.",
  ])("retains %j", (notes) => {
    expect(omitSensitiveSentences(notes).allowedText).toBe(notes);
  });

  it("treats a line without punctuation as a sentence", () => {
    expect(omitSensitiveSentences("court vite\ntousse\nsaute").allowedText).toBe("court vite\nsaute");
  });

  it.each([
    ["œuf", "Elle refuse les OEUFS."],
    ["Arachides", "She smelled the peanut butter."],
    ["Kiwi et latex", "Elle touche un gant en latex."],
    ["Fruits de mer", "Elle évite les crevettes."],
    ["Noix de cajou", "She found a cashew."],
    ["Sans porc", "She asked about the pork."],
    ["Zyrtec 5 ml", "Elle a pris son zyrtec."],
  ])("with the child's term %j, omits %s", (term, sentence) => {
    expect(omitSensitiveSentences(`${sentence} Elle rit et empile 5 blocs.`, [term]).omittedSentences).toEqual([
      sentence,
    ]);
  });

  it("does not match a child's term inside another word", () => {
    expect(omitSensitiveSentences("Elle lave la laitue.", ["lait"]).omittedSentences).toEqual([]);
  });
});

describe("names", () => {
  const names = ["Léa Tremblay", "Émile Le Gall", "Léa-Rose Petit", "Bo Li", "An Côté", "Will D’Amours"];
  const nameWords = listNameWords(names, "Léa");

  it.each([
    "Léa Tremblay court.",
    "Léa joue avec Emile.",
    "Elle prend le bloc d’ÉMILE.",
    "Léa-Rose rit.",
    "léa joue avec emile",
    "léa tremblay court",
    "Bo rit.",
    "léa joue avec bo",
    "Léa joue avec An.",
    "Elle prend le bloc d’An.",
  ])("omits %s", (sentence) => {
    expect(omitSensitiveSentences(sentence, [], nameWords).omittedSentences).toEqual([sentence]);
  });

  it.each([
    "Léa court.",
    "léa lit un beau livre",
    "Le petit bloc est rose.",
    "12 janv. – Le bloc est à côté d’elle.",
    "Elle dit « Le chat dort. »",
    "An apple will roll.",
  ])("retains %s", (sentence) => {
    expect(omitSensitiveSentences(sentence, [], nameWords).allowedText).toBe(sentence);
  });
});

describe("appendOmittedSentences", () => {
  it("appends the omitted sentences to a suggestion", () => {
    expect(appendOmittedSentences("Léa court.", ["Elle tousse."])).toBe("Léa court.\n\nElle tousse.");
  });

  it("retains the order and the repetitions of the omitted sentences", () => {
    const { omittedSentences } = omitSensitiveSentences("Elle tousse. Elle court. Elle vomit.\nElle tousse.");

    expect(appendOmittedSentences("Léa court.", omittedSentences)).toBe(
      "Léa court.\n\nElle tousse.\nElle vomit.\nElle tousse.",
    );
  });
});
