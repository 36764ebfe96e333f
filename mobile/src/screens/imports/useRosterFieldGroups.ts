import {
  CHILD_ROSTER_FIELDS,
  GUARDIAN_KEYS,
  GUARDIAN_ROSTER_FIELDS,
  WEEKDAYS,
  type RosterField,
} from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { Option } from "../../components/Chip";

interface RosterFieldGroup {
  title: string;
  options: Option<RosterField | null>[];
}

/** Every field that a column can hold. */
export function useRosterFieldGroups(): RosterFieldGroup[] {
  const { t } = useTranslation(["imports", "common"]);
  return [
    {
      title: t("fieldGroups.child"),
      options: CHILD_ROSTER_FIELDS.map((value) => ({ value, label: t(`fields.${value}`) })),
    },
    {
      title: t("fieldGroups.weekday"),
      options: WEEKDAYS.map((value) => ({ value, label: t(`common:shortWeekdays.${value}`) })),
    },
    ...GUARDIAN_KEYS.map((key) => ({
      title: t(`fieldGroups.${key}`),
      options: GUARDIAN_ROSTER_FIELDS.map((field) => ({
        value: `${key}.${field}` as const,
        label: t(`parentFields.${field}`),
      })),
    })),
  ];
}
