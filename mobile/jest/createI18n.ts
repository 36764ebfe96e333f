import { namespaces } from "../src/i18n/namespaces";
import { addNamespaces, createSignedOutI18n } from "../src/i18n/signedOutI18n";

/** An instance with every namespace, for a test that does not render `<App>`. */
export function createI18n(locale) {
  const instance = createSignedOutI18n(locale);
  addNamespaces(instance, namespaces);
  return instance;
}
