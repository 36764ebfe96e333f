const MAX_LENGTH_DIFFERENCE = 1;
const MIN_EDITABLE_WORD_LENGTH = 5;

/** True when `word` and `term` differ by one insertion, deletion, substitution or transposition. */
function hasEditDistanceOne(word: string, term: string): boolean {
  let differenceIndex = 0;
  while (differenceIndex < word.length && word[differenceIndex] === term[differenceIndex]) {
    differenceIndex += 1;
  }
  const wordSuffix = word.slice(differenceIndex);
  const termSuffix = term.slice(differenceIndex);
  return (
    wordSuffix.slice(1) === termSuffix ||
    wordSuffix === termSuffix.slice(1) ||
    wordSuffix.slice(1) === termSuffix.slice(1) ||
    wordSuffix.charAt(1) + wordSuffix.charAt(0) + wordSuffix.slice(2) === termSuffix
  );
}

function removeDoubledLetters(word: string): string {
  return word.replace(/(.)\1/g, "$1");
}

function isMisspelling(word: string, term: string): boolean {
  // The first letter must be equal, so that "boisson" is not a misspelling of "poisson".
  if (word[0] !== term[0] || Math.abs(word.length - term.length) > MAX_LENGTH_DIFFERENCE) {
    return false;
  }
  return hasEditDistanceOne(word, term) || removeDoubledLetters(word) === removeDoubledLetters(term);
}

/** True when `word` is a misspelling of `term` ("omlette", "nuttela"), or joins it to another word ("darachide"). */
export function isApproximateMatch(word: string, term: string): boolean {
  return word.includes(term) || isMisspelling(word, term);
}

function sortLetters(word: string): string {
  return [...word].sort().join("");
}

/**
 * Stricter than isApproximateMatch for short words, because its result flags a plate. Those differ only by doubled or
 * transposed letters: "ouef" is "œuf", and "latex" is not "lacté".
 */
export function isNearSpelling(word: string, term: string): boolean {
  const reducedWord = removeDoubledLetters(word);
  const reducedTerm = removeDoubledLetters(term);
  const isShort = Math.min(reducedWord.length, reducedTerm.length) < MIN_EDITABLE_WORD_LENGTH;
  return isMisspelling(reducedWord, reducedTerm) && (!isShort || sortLetters(reducedWord) === sortLetters(reducedTerm));
}
