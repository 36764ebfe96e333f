// Hermes has no Intl.PluralRules, which i18next requires.
import "intl-pluralrules";
import { createInstance, type i18n, type ResourceLanguage } from "i18next";
import { namespaces } from "./namespaces";

/** Adds the `errors` and `auditActions` namespaces, which merge those sections of every other namespace. */
function buildResources(language: "fr" | "en" | "fr-FR"): ResourceLanguage {
  const resources: ResourceLanguage = {};
  const errors = {};
  const auditActions = {};
  for (const [name, translations] of Object.entries(namespaces)) {
    resources[name] = translations[language] ?? {};
    Object.assign(errors, translations[language]?.errors);
    Object.assign(auditActions, translations[language]?.auditActions);
  }
  return { ...resources, errors, auditActions };
}

export function createI18n(locale: string): i18n {
  const instance = createInstance();
  void instance.init({
    lng: locale,
    fallbackLng: "fr",
    defaultNS: "common",
    resources: { fr: buildResources("fr"), en: buildResources("en"), "fr-FR": buildResources("fr-FR") },
    initAsync: false,
    // React renders strings as text, so HTML escaping would display entities.
    interpolation: { escapeValue: false },
  });
  return instance;
}
