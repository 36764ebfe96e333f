// pdfkit draws a string in one font and one direction, so a line is drawn as a sequence of runs.

import createBidi from "bidi-js";
import { findFontFamily, getFont, PRIMARY_FAMILY, type FontFamily } from "./fonts";

export interface TextRun {
  text: string;
  family: FontFamily;
}

interface DirectedRun extends TextRun {
  /** The bidirectional embedding level. An odd level is right-to-left. */
  level: number;
  startIndex: number;
}

const LEFT_TO_RIGHT_MARK = "\u200E";
const LATIN_TEXT_PATTERN = /^[ -\u017F]*$/;
const RIGHT_TO_LEFT_PATTERN = /[\p{sc=Arabic}\p{sc=Hebrew}]/u;
const LEFT_TO_RIGHT_PATTERN = /(?![\p{scx=Arabic}\p{scx=Hebrew}])\p{L}/u;
/** The last letter of a right-to-left phrase, with its marks. */
const PHRASE_END_PATTERN = /[\p{sc=Arabic}\p{sc=Hebrew}]\p{M}*(?!\P{L}*[\p{scx=Arabic}\p{scx=Hebrew}])/gu;

const bidi = createBidi();

function splitRuns(text: string, levels?: Uint8Array): DirectedRun[] {
  const runs: DirectedRun[] = [];
  for (const { 0: character, index } of text.matchAll(/[^\u200E]/gu)) {
    const family = findFontFamily(character) ?? PRIMARY_FAMILY;
    const level = levels?.[index] ?? 0;
    const lastRun = runs.at(-1);
    if (lastRun?.family === family && lastRun.level === level) {
      lastRun.text += character;
    } else {
      runs.push({ text: character, family, level, startIndex: index });
    }
  }
  return runs;
}

/** Returns the runs in logical order, which is sufficient to measure `text`. */
export function listFontRuns(text: string): TextRun[] {
  return LATIN_TEXT_PATTERN.test(text) ? [{ text, family: PRIMARY_FAMILY }] : splitRuns(text);
}

/** fontkit takes a run's direction from its script, which is wrong for Arabic digits and for punctuation. */
function orientRun({ text, family, level }: DirectedRun): TextRun {
  const direction = level % 2 === 1 ? "rtl" : "ltr";
  if (getFont(family, "regular").layout(text).direction === direction) {
    return { text, family };
  }
  const characters = [...text].map((character) => bidi.getMirroredCharacter(character) ?? character);
  return { text: characters.reverse().join(""), family };
}

/** Returns the runs of `line` from left to right. */
export function listVisualRuns(line: string): TextRun[] {
  if (!RIGHT_TO_LEFT_PATTERN.test(line)) {
    return listFontRuns(line);
  }
  const direction = LEFT_TO_RIGHT_PATTERN.test(line) ? "ltr" : "rtl";
  // Without the mark, the day of a date that follows a name would move to the other side of that name.
  const text = direction === "ltr" ? line.replace(PHRASE_END_PATTERN, `$&${LEFT_TO_RIGHT_MARK}`) : line;
  const embeddingLevels = bidi.getEmbeddingLevels(text, direction);
  const runsByStartIndex = new Map(splitRuns(text, embeddingLevels.levels).map((run) => [run.startIndex, run]));
  return bidi
    .getReorderedIndices(text, embeddingLevels)
    .flatMap((index) => runsByStartIndex.get(index) ?? [])
    .map(orientRun);
}
