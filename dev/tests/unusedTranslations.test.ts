import { readdirSync, readFileSync } from "node:fs";
import path from "node:path";
import { AUDIT_ACTIONS_BY_CATEGORY } from "@nidelle/contracts";
import { namespaces } from "@nidelle/mobile/src/i18n/namespaces";
import { expect, it } from "vitest";

const SOURCE_DIRECTORY = path.join(import.meta.dirname, "../../mobile/src");
const PLURAL_SUFFIX = /_(zero|one|many|other)$/;
/** Matches "list.title", "meals:list.title" and `meals:slots.${slot}`, with the options that follow. */
const KEY_LITERAL = /["`](?:(?<namespace>\w+):)?(?<key>\w(?:[\w.-]|\$\{[^}]+\})*)["`](?=(?<options>, \{[^}]*\})?)/g;

function listKeys(translations, prefix = "") {
  return Object.entries(translations).flatMap(([name, value]) =>
    typeof value === "string" ? prefix + name.replace(PLURAL_SUFFIX, "") : listKeys(value, `${prefix}${name}.`),
  );
}

function buildKeyPattern({ key, options = "" }) {
  const pattern = key.replaceAll(".", "\\.").replaceAll(/\$\{[^}]+\}/g, ".+");
  return options.includes("returnObjects") ? `${pattern}\\..+` : pattern;
}

/** A key with no namespace prefix counts for the default namespace, and for each namespace that its file names. */
function listKeyPatterns(sourceText, namespace) {
  const isNamespaceInScope = namespace === "common" || sourceText.includes(`"${namespace}"`);
  return [...sourceText.matchAll(KEY_LITERAL)]
    .filter(({ groups }) => (groups.namespace ? groups.namespace === namespace : isNamespaceInScope))
    .map(({ groups }) => buildKeyPattern(groups));
}

const sourceTexts = readdirSync(SOURCE_DIRECTORY, { recursive: true })
  .filter((filePath) => /\.tsx?$/.test(filePath) && !filePath.includes("__tests__"))
  .map((filePath) => readFileSync(path.join(SOURCE_DIRECTORY, filePath), "utf8"));

it.each(Object.keys(namespaces))("has no unused key in namespace=%s", (namespace) => {
  // The keys under `errors` and `auditActions` come from the server's responses.
  const { errors, auditActions, ...translations } = namespaces[namespace].fr;
  const keyPatterns = new Set(sourceTexts.flatMap((sourceText) => listKeyPatterns(sourceText, namespace)));
  const usedKeyPattern = new RegExp(`^(${[...keyPatterns].join("|")})$`);

  expect(listKeys(translations).filter((key) => !usedKeyPattern.test(key))).toEqual([]);
});

it("has exactly one key for each audit action", () => {
  const keys = Object.values(namespaces).flatMap(({ fr }) => Object.keys(fr.auditActions));

  expect(keys.sort()).toEqual(Object.values(AUDIT_ACTIONS_BY_CATEGORY).flat().sort());
});
