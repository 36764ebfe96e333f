import type { fr } from "./fr";

export const en: typeof fr = {
  counts: {
    present: "{{count}} here",
    expected_one: "{{count}} expected",
    expected_other: "{{count}} expected",
    expected_absent_one: "{{count}} absent",
    expected_absent_other: "{{count}} absent",
    left_one: "{{count}} gone home",
    left_other: "{{count}} gone home",
  },
  tasks: {
    title: "To do",
    none: "Nothing needs you right now",
    otherCount_one: "{{count}} more task",
    otherCount_other: "{{count}} more tasks",
  },
  errors: {},
  auditActions: {},
};
