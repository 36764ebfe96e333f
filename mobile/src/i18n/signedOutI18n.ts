// Hermes has no Intl.PluralRules, which i18next requires.
import "intl-pluralrules";
import { createInstance, type i18n } from "i18next";
import { accounts } from "./accounts";
import { common } from "./common";
import type { namespaces } from "./namespaces";
import { navigation } from "./navigation";
import { notifications } from "./notifications";
import { offline } from "./offline";
import { sharedDevices } from "./sharedDevices";

/** The namespaces of the screens that need no session. The others are not in the web's entry bundle. */
const SIGNED_OUT_NAMESPACES = { common, navigation, accounts, notifications, offline, sharedDevices };

/** Also merges the `errors` and `auditActions` sections of each namespace into the namespaces of those names. */
export function addNamespaces(instance: i18n, addedNamespaces: Partial<typeof namespaces>): void {
  for (const language of ["fr", "en", "fr-FR"] as const) {
    for (const [name, translations] of Object.entries(addedNamespaces)) {
      instance.addResourceBundle(language, name, translations[language] ?? {});
      instance.addResourceBundle(language, "errors", translations[language]?.errors ?? {});
      instance.addResourceBundle(language, "auditActions", translations[language]?.auditActions ?? {});
    }
  }
}

export function createSignedOutI18n(locale: string): i18n {
  const instance = createInstance();
  void instance.init({
    lng: locale,
    fallbackLng: "fr",
    defaultNS: "common",
    resources: {},
    initAsync: false,
    // React renders strings as text, so HTML escaping would display entities.
    interpolation: { escapeValue: false },
  });
  addNamespaces(instance, SIGNED_OUT_NAMESPACES);
  return instance;
}
