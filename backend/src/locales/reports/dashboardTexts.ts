import type { Language } from "@nidelle/contracts";

const fr = {
  title: "Tableau de bord",
  absenceRate: "Taux d’absence",
  occupancyRate: "Taux d’occupation",
  expectedDays: "Jours prévus",
  absentDays: "Jours d’absence",
  attendanceTitles: { day: "Enfants présents par jour", week: "Enfants présents par jour, en moyenne chaque semaine" },
  absenceTitles: { day: "Taux d’absence par jour", week: "Taux d’absence par semaine" },
  occupancyTitle: "Occupation par groupe",
  definitions:
    "Taux d’absence : jours prévus sans présence, sur les jours prévus terminés. Occupation : jours réservés, sur les places offertes les jours d’ouverture. Une demi-journée compte pour 0,5.",
};

const en: typeof fr = {
  title: "Dashboard",
  absenceRate: "Absence rate",
  occupancyRate: "Occupancy",
  expectedDays: "Days expected",
  absentDays: "Days absent",
  attendanceTitles: { day: "Children present each day", week: "Children present each day, weekly average" },
  absenceTitles: { day: "Absence rate by day", week: "Absence rate by week" },
  occupancyTitle: "Occupancy per group",
  definitions:
    "Absence rate: expected days with no visit, out of completed expected days. Occupancy: booked days, out of the spaces offered on open days. A half day counts as 0.5.",
};

export const DASHBOARD_TEXTS: Record<Language, typeof fr> = { fr, en };
