import { normalizeText } from "../common";
import { COMMON_WORDS, FUNCTION_WORDS } from "./ambiguousNames";

/** A single letter is an initial, or an elision as in "D’Amours". */
const MIN_NAME_WORD_LENGTH = 2;

const WORD = /[\p{L}\p{M}]+/gu;
const LEADING_CAPITAL = /^\p{Lu}/u;
/** A letter or a comma, then a space, an apostrophe or a hyphen. */
const UNFINISHED_SENTENCE = /[\p{L}\p{M},][ '’-]$/u;

/** Returns the normalized words of `names`, except those of `allowedName`. */
export function listNameWords(names: string[], allowedName: string): string[] {
  const allowedWords = normalizeText(allowedName).split(" ");
  return normalizeText(names.join(" "))
    .split(" ")
    .filter((word) => word.length >= MIN_NAME_WORD_LENGTH && !allowedWords.includes(word));
}

function isDictionaryWord(word: string, precedingText: string): boolean {
  const normalizedWord = normalizeText(word);
  if (LEADING_CAPITAL.test(word)) {
    return FUNCTION_WORDS.has(normalizedWord) && !UNFINISHED_SENTENCE.test(precedingText);
  }
  return FUNCTION_WORDS.has(normalizedWord) || COMMON_WORDS.has(normalizedWord);
}

/** Returns the distinct words of `text`, as written, that match one of `nameWords` from listNameWords. */
export function listMentionedNames(text: string, nameWords: string[]): string[] {
  const names = new Set<string>();
  for (const match of text.matchAll(WORD)) {
    const [word] = match;
    if (nameWords.includes(normalizeText(word)) && !isDictionaryWord(word, text.slice(0, match.index))) {
      names.add(word);
    }
  }
  return [...names];
}
