import { DAY_LENGTH_LABELS, WEEKDAY_LABELS } from "@nidelle/contracts";

const fr = {
  child: "Enfant",
  parent: "Parent",
  name: "Nom",
  birthDate: "Date de naissance",
  group: "Groupe",
  address: "Adresse",
  phone: "Téléphone",
  yes: "Oui",
  no: "Non",
  weekdays: WEEKDAY_LABELS.fr,
  dayLengths: DAY_LENGTH_LABELS.fr,
};

const en: typeof fr = {
  child: "Child",
  parent: "Parent",
  name: "Name",
  birthDate: "Date of birth",
  group: "Group",
  address: "Address",
  phone: "Phone",
  yes: "Yes",
  no: "No",
  weekdays: WEEKDAY_LABELS.en,
  dayLengths: DAY_LENGTH_LABELS.en,
};

/** The labels that several paperwork PDFs share. */
export const PAPERWORK_TEXTS = { fr, en };
