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
  weekdays: {
    monday: "Lundi",
    tuesday: "Mardi",
    wednesday: "Mercredi",
    thursday: "Jeudi",
    friday: "Vendredi",
    saturday: "Samedi",
    sunday: "Dimanche",
  },
  dayLengths: { full: "Journée", half: "Demi-journée" },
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
  weekdays: {
    monday: "Monday",
    tuesday: "Tuesday",
    wednesday: "Wednesday",
    thursday: "Thursday",
    friday: "Friday",
    saturday: "Saturday",
    sunday: "Sunday",
  },
  dayLengths: { full: "Full day", half: "Half day" },
};

/** The labels that several paperwork PDFs share. */
export const PAPERWORK_TEXTS = { fr, en };
