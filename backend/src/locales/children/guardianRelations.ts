import type { Language } from "@nidelle/contracts";

/** The relation of an imported guardian whose row states none, by the kind of column header. */
export const DEFAULT_GUARDIAN_RELATIONS = {
  fr: { parent1: "Parent", parent2: "Parent", mother: "Mère", father: "Père" },
  en: { parent1: "Parent", parent2: "Parent", mother: "Mother", father: "Father" },
} satisfies Record<Language, object>;
