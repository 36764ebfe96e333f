import type { Language } from "@nidelle/contracts";

/** The name and room of the group that a home facility starts with. */
export const HOME_FACILITY_GROUP: Record<Language, { name: string; room: string }> = {
  fr: { name: "Mon groupe", room: "Salle de jeux" },
  en: { name: "My group", room: "Playroom" },
};
