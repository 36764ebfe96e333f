import type { Language } from "@nidelle/contracts";

/** The reason on an attendance event that repeats one of the other record. */
export const MERGED_EVENT_REASONS: Record<Language, string> = {
  fr: "Doublon retiré à la fusion de deux dossiers",
  en: "Duplicate removed when two records were merged",
};
