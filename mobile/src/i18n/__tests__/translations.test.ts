import { createI18n } from "../../../jest/createI18n";
import { namespaces } from "../namespaces";

/** Replaces each string with the sorted names of its interpolation variables. */
function extractVariables(translation) {
  if (typeof translation === "string") {
    return [...new Set(translation.match(/(?<=\{\{)\w+/g))].filter((name) => name !== "count").sort();
  }
  return Object.fromEntries(Object.entries(translation).map(([key, value]) => [key, extractVariables(value)]));
}

it.each(Object.keys(namespaces))("uses the same variables in French and English in namespace=%s", (name) => {
  expect(extractVariables(namespaces[name].en)).toEqual(extractVariables(namespaces[name].fr));
});

it.each([
  ["fr-CA", "Courriel"],
  ["fr-FR", "E-mail"],
  ["en-GB", "Email"],
])("selects the regional term for locale=%s", (locale, expectedText) => {
  expect(createI18n(locale).t("fields.email")).toBe(expectedText);
});

it.each([
  ["fr-CA", "Courriel envoyé"],
  ["fr-FR", "E-mail envoyé"],
  ["en-GB", "Email sent"],
])("translates an audit action from its area's namespace for locale=%s", (locale, expectedText) => {
  expect(createI18n(locale).t("auditActions:email.sent")).toBe(expectedText);
});

const QUEBEC_TERM = /courriel|dîner|assiduité|journal de bord|\blocal\b|entente|politique|rapports? d’accident/i;
const QUEBEC_ONLY_KEY =
  /^paperwork:contributions\.|^statements:(flagHints\.(exemption|contribution_rate)|payments\.sheetHint)$/;

function listKeys(translation) {
  return Object.entries(translation).flatMap(([key, value]) =>
    typeof value === "string" ? key : listKeys(value).map((nestedKey) => `${key}.${nestedKey}`),
  );
}

it("has a Québec term for locale=fr-FR only in the texts that France never shows", () => {
  const i18n = createI18n("fr-FR");
  const keys = Object.entries(namespaces).flatMap(([name, { fr }]) => listKeys(fr).map((key) => `${name}:${key}`));

  const franceKeys = keys.filter((key) => !QUEBEC_ONLY_KEY.test(key));

  expect(franceKeys.filter((key) => QUEBEC_TERM.test(i18n.t(key, { skipInterpolation: true })))).toEqual([]);
});
