export const fr = {
  counts: {
    present: "{{count}} ici",
    expected_one: "{{count}} attendu",
    expected_other: "{{count}} attendus",
    expected_absent_one: "{{count}} absent",
    expected_absent_other: "{{count}} absents",
    left_one: "{{count}} parti",
    left_other: "{{count}} partis",
  },
  tasks: {
    title: "À faire",
    none: "Rien ne presse pour l’instant",
    otherCount_one: "{{count}} autre tâche",
    otherCount_other: "{{count}} autres tâches",
  },
  errors: {},
  auditActions: {},
};
