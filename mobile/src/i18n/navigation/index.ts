import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const navigation: Translations<typeof fr> = {
  fr,
  en,
  "fr-FR": { tabBar: { LogbookTab: "Cahier" }, destinations: { LogbookTab: "Cahier et photos" } },
};
