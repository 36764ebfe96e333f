import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const home: Translations<typeof fr> = { fr, en, "fr-FR": { rooms: { title: "Les salles en ce moment" } } };
