import type { EnrollmentTerms } from "@nidelle/contracts";
import type { ReactElement } from "react";
import type { Control, FieldPath, FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useSession } from "../../../auth/useSession";
import { ScheduleField } from "../../../components/children/ScheduleField";
import { useGroupOptions } from "../../../components/facility/useGroupOptions";
import { ChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { useFormatters } from "../../../i18n/useFormatters";

interface TermFieldsProps<Values extends FieldValues, Output> {
  control: Control<Values, unknown, Output>;
  names: Record<keyof EnrollmentTerms, FieldPath<Values>>;
}

export const TERM_FIELD_NAMES = {
  groupId: "groupId",
  schedule: "schedule",
  expectedArrivalTime: "expectedArrivalTime",
} as const;

export function TermFields<Values extends FieldValues, Output>({
  control,
  names,
}: TermFieldsProps<Values, Output>): ReactElement {
  const { t } = useTranslation(["children", "common"]);
  const { facility } = useSession();
  const { formatClockTime } = useFormatters();
  const groupOptions = useGroupOptions();
  return (
    <>
      <ChoiceField control={control} name={names.groupId} label={t("common:fields.group")} options={groupOptions} />
      <ScheduleField control={control} name={names.schedule} label={t("schedule.label")} />
      <DateTimeField
        isNullable
        control={control}
        name={names.expectedArrivalTime}
        mode="time"
        label={t("form.expectedArrivalTime")}
        hint={t("form.expectedArrivalHint", { time: formatClockTime(facility.expectedArrivalTime) })}
      />
    </>
  );
}
