import type { Translations } from "../translations";
import { en } from "./en";
import { fr } from "./fr";

export const sharedDevices: Translations<typeof fr> = { fr, en };
