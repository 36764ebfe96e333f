import { distance } from "fastest-levenshtein";
import { isSameName, getFullName, transliterateText } from "../common";
import type { Child } from "./children";

export type ChildIdentity = Pick<Child, "firstName" | "lastName" | "birthDate">;

/** Spellings of one sound in French and English, applied in order. */
const SPELLING_RULES: [RegExp, string][] = [
  [/ph/g, "f"],
  [/y/g, "i"],
  [/c(?=[ei])|z/g, "s"],
  [/qu|[cq]/g, "k"],
  [/h/g, ""],
  [/e?au(lt$|[dtx]$)?/g, "o"],
  [/ou/g, "u"],
  [/(?<=[^aeiou])(ie|ee|ei)$/, "i"],
  [/oei$/, "oe"],
  [/([a-z])\1+/g, "$1"],
];

/** One edit of a shorter name usually gives another name, which a twin can have: Léa and Léo. */
const MIN_LENGTH_FOR_ONE_EDIT = 5;
const MIN_LENGTH_FOR_TWO_VOWEL_EDITS = 6;
const MIN_SHORT_FORM_LENGTH = 4;

function buildSpellingKey(word: string): string {
  return SPELLING_RULES.reduce((key, [pattern, replacement]) => key.replace(pattern, replacement), word);
}

function removeVowels(word: string): string {
  return word.replace(/[aeiou]/g, "");
}

function isTransposition(first: string, second: string): boolean {
  return distance(first, second) === 2 && [...first].sort().join("") === [...second].sort().join("");
}

/** A name that differs by its initial is another name: Jayden and Kayden. */
function isNearSpelling(first: string, second: string): boolean {
  const length = Math.min(first.length, second.length);
  if (length < MIN_SHORT_FORM_LENGTH || first[0] !== second[0]) {
    return first === second;
  }
  const editCount = distance(first, second);
  return (
    first.startsWith(second) ||
    second.startsWith(first) ||
    isTransposition(first, second) ||
    (editCount === 1 && Math.max(first.length, second.length) >= MIN_LENGTH_FOR_ONE_EDIT) ||
    (editCount === 2 && length >= MIN_LENGTH_FOR_TWO_VOWEL_EDITS && removeVowels(first) === removeVowels(second))
  );
}

function isSimilarWord(first: string, second: string): boolean {
  // A number has no other spelling.
  if (/\d/.test(first + second)) {
    return first === second;
  }
  return isNearSpelling(first, second) || isNearSpelling(buildSpellingKey(first), buildSpellingKey(second));
}

function hasSimilarWords(words: string[], requiredWords: string[]): boolean {
  return requiredWords.every((requiredWord) => words.some((word) => isSimilarWord(word, requiredWord)));
}

/** One name can omit words of the other, such as a middle name or half of a double surname, or join them. */
function isSimilarName(first: string, second: string): boolean {
  const firstWords = transliterateText(first).split(" ").filter(Boolean);
  const secondWords = transliterateText(second).split(" ").filter(Boolean);
  return (
    buildSpellingKey(firstWords.join("")) === buildSpellingKey(secondWords.join("")) ||
    hasSimilarWords(firstWords, secondWords) ||
    hasSimilarWords(secondWords, firstWords)
  );
}

/** One wrong digit, two swapped digits, or a swapped day and month. */
function isMistypedDate(first: string, second: string): boolean {
  const [year, month, day] = first.split("-");
  return distance(first, second) === 1 || isTransposition(first, second) || second === `${year}-${day}-${month}`;
}

/** The only rule for "probably the same child". The form and the import leave the decision to a manager. */
export function isSimilarChild(first: ChildIdentity, second: ChildIdentity): boolean {
  if (first.birthDate !== second.birthDate) {
    return isMistypedDate(first.birthDate, second.birthDate) && isSameName(getFullName(first), getFullName(second));
  }
  return (
    isSameName(getFullName(first), getFullName(second)) ||
    (isSimilarName(first.firstName, second.firstName) && isSimilarName(first.lastName, second.lastName)) ||
    (isSimilarName(first.firstName, second.lastName || second.firstName) &&
      isSimilarName(first.lastName || first.firstName, second.firstName))
  );
}
