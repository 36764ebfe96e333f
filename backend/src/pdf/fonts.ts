import { readFileSync } from "node:fs";
import { createRequire } from "node:module";
import { convertToAscii } from "@nidelle/contracts";
import { create as createFont, type Font } from "fontkit";

const MISSING_GLYPH_MARK = "□";
const TRANSLITERATION_MARK = "†";

const WEIGHT_NAMES = { regular: "400Regular", semibold: "600SemiBold" };
export type FontWeight = keyof typeof WEIGHT_NAMES;

export interface FontFamily {
  name: string;
  /** In the @expo-google-fonts scope. */
  packageName: string;
  /** The font is loaded only for a character that matches. */
  pattern: RegExp;
}

export const PRIMARY_FAMILY: FontFamily = { name: "Inter", packageName: "inter", pattern: /./u };

/** In order of preference. Noto Sans SC also has the traditional Chinese characters. */
const FONT_FAMILIES: FontFamily[] = [
  PRIMARY_FAMILY,
  { name: "NotoSansCanadianAboriginal", packageName: "noto-sans-canadian-aboriginal", pattern: /\p{scx=Cans}/u },
  // Noto Sans Arabic draws several letters from one dotless glyph, so text that is copied from the PDF would be wrong.
  { name: "IBMPlexSansArabic", packageName: "ibm-plex-sans-arabic", pattern: /\p{scx=Arabic}/u },
  { name: "NotoSansHebrew", packageName: "noto-sans-hebrew", pattern: /\p{scx=Hebrew}/u },
  { name: "NotoSansTamil", packageName: "noto-sans-tamil", pattern: /\p{scx=Tamil}/u },
  { name: "NotoSansSC", packageName: "noto-sans-sc", pattern: /[\p{scx=Han}\p{scx=Hira}\p{scx=Kana}\uFF00-\uFFEF]/u },
  { name: "NotoSansKR", packageName: "noto-sans-kr", pattern: /[\p{scx=Hangul}\p{scx=Han}]/u },
];

/** Shared by all documents, because parsing the layout tables takes longer than rendering a page. */
const fontsByModulePath = new Map<string, Font>();
const familiesByCharacter = new Map<string, FontFamily | undefined>();

const resolveModulePath = createRequire(import.meta.url).resolve;

/**
 * Inter's contextual alternates print "->" as an arrow and "2x5" with a multiplication sign, and take 60% of the layout
 * time. pdfkit's own `features` option would disable its layout cache.
 */
function disableContextualAlternates(font: Font): void {
  const layOutText = font.layout.bind(font);
  font.layout = (text, features) => layOutText(text, typeof features === "object" ? features : { calt: false });
}

function loadFont(family: FontFamily, modulePath: string): Font {
  const font = createFont(readFileSync(resolveModulePath(modulePath)));
  if (!font || !("characterSet" in font)) {
    throw new Error(`modulePath=${modulePath} must contain one font, not a collection`);
  }
  if (family === PRIMARY_FAMILY) {
    disableContextualAlternates(font);
  }
  return font;
}

export function getFont(family: FontFamily, weight: FontWeight): Font {
  const weightName = WEIGHT_NAMES[weight];
  const modulePath = `@expo-google-fonts/${family.packageName}/${weightName}/${family.name}_${weightName}.ttf`;
  const font = fontsByModulePath.get(modulePath) ?? loadFont(family, modulePath);
  fontsByModulePath.set(modulePath, font);
  return font;
}

/** Both weights of a family have the same character set. */
export function findFontFamily(character: string): FontFamily | undefined {
  if (!familiesByCharacter.has(character)) {
    const codePoint = character.codePointAt(0) ?? 0;
    const matchingFamily = FONT_FAMILIES.find(
      (family) => family.pattern.test(character) && getFont(family, "regular").hasGlyphForCodePoint(codePoint),
    );
    familiesByCharacter.set(character, matchingFamily);
  }
  return familiesByCharacter.get(character);
}

function transliterateUnprintableWord(word: string): string {
  const printableWord = word.replace(/[^ -~]/gu, (letter) =>
    findFontFamily(letter) ? letter : convertToAscii(letter),
  );
  return printableWord === word ? word : printableWord + TRANSLITERATION_MARK;
}

export function hasReplacementMark(text: string): boolean {
  return text.includes(MISSING_GLYPH_MARK) || text.includes(TRANSLITERATION_MARK);
}

/** Transliterates the letters that no font has, and marks such symbols. pdfkit would print unexplained boxes. */
export function replaceMissingGlyphs(text: string): string {
  return (
    text
      .normalize("NFC")
      .replace(/\r\n?|[\p{Zl}\p{Zp}]/gu, "\n")
      .replaceAll("\t", " ")
      // A zero-width non-joiner separates the letters of a Persian compound name, and so does a hair space.
      .replace(/(?<=\p{scx=Arabic})\u200C/gu, "\u200A")
      .replace(/\p{Default_Ignorable_Code_Point}/gu, "")
      // Positioning the combining marks of one letter takes quadratic time.
      .replace(/(\p{M}{8})\p{M}+/gu, `$1${MISSING_GLYPH_MARK}`)
      .replace(/[\p{L}\p{M}\p{Nd}]+/gu, transliterateUnprintableWord)
      .replace(/[^\n -~]/gu, (character) => (findFontFamily(character) ? character : MISSING_GLYPH_MARK))
  );
}
