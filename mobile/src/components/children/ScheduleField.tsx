import { WEEKDAYS, type Schedule, type Weekday } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSession } from "../../auth/useSession";
import { AppText } from "../AppText";
import type { Option } from "../Chip";
import { FieldFrame, type FieldProps } from "../form/FieldFrame";
import { useFieldDescription } from "../form/useFieldDescription";
import { SegmentedFilter } from "../filters/SegmentedFilter";

interface DayLengthRowProps {
  path: string;
  weekday: Weekday;
  value: Schedule[Weekday];
  onChange(value: Schedule[Weekday]): void;
}

function DayLengthRow({ path, weekday, value, onChange }: DayLengthRowProps): ReactElement {
  const { t } = useTranslation(["children", "common"]);
  const label = t(`common:weekdays.${weekday}`);
  const options: Option<Schedule[Weekday]>[] = [
    { value: "full", label: t("schedule.full") },
    { value: "half", label: t("schedule.half") },
    { value: undefined, label: t("schedule.none") },
  ];
  useFieldDescription(path, {
    label,
    formatValue: (dayLength) => options.find((option) => option.value === dayLength)?.label ?? "",
  });

  return (
    <View className="flex-row items-center gap-2">
      <AppText className="min-w-12">{t(`common:shortWeekdays.${weekday}`)}</AppText>
      <View className="flex-1">
        <SegmentedFilter label={label} options={options} value={value} onChange={onChange} />
      </View>
    </View>
  );
}

export function ScheduleField<Values extends FieldValues, Output>({
  control,
  name,
  ...text
}: FieldProps<Values, Output>): ReactElement {
  const { openWeekdays } = useSession().facility;
  const { field, fieldState } = useController({ control, name });
  const schedule: Schedule = field.value ?? {};

  function setDayLength(weekday: Weekday, dayLength: Schedule[Weekday]): void {
    const nextSchedule = { ...schedule, [weekday]: dayLength };
    if (!dayLength) {
      delete nextSchedule[weekday];
    }
    field.onChange(nextSchedule);
  }

  return (
    <FieldFrame {...text} errorMessage={fieldState.error?.message}>
      {WEEKDAYS.filter((weekday) => openWeekdays.includes(weekday) || schedule[weekday]).map((weekday) => (
        <DayLengthRow
          key={weekday}
          path={`${name}.${weekday}`}
          weekday={weekday}
          value={schedule[weekday]}
          onChange={(dayLength) => setDayLength(weekday, dayLength)}
        />
      ))}
    </FieldFrame>
  );
}
