// The labels that the app and the server both display.

export const WEEKDAY_LABELS = {
  fr: {
    monday: "Lundi",
    tuesday: "Mardi",
    wednesday: "Mercredi",
    thursday: "Jeudi",
    friday: "Vendredi",
    saturday: "Samedi",
    sunday: "Dimanche",
  },
  en: {
    monday: "Monday",
    tuesday: "Tuesday",
    wednesday: "Wednesday",
    thursday: "Thursday",
    friday: "Friday",
    saturday: "Saturday",
    sunday: "Sunday",
  },
};

export const DAY_LENGTH_LABELS = {
  fr: { full: "Journée", half: "Demi-journée" },
  en: { full: "Full day", half: "Half day" },
};
