import {
  formatReportPeriod,
  getCalendarMonth,
  getFourWeekPeriod,
  getWeekStart,
  isCalendarMonth,
  type DatePeriod,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useToday } from "../../../auth/useSession";
import { PeriodStepper } from "../../../components/filters/PeriodStepper";
import { DateTimeControl } from "../../../components/form/DateTimeField";
import { SegmentedFilter } from "../../../components/filters/SegmentedFilter";
import { useFormatters } from "../../../i18n/useFormatters";

const PERIOD_TYPES = ["month", "fourWeeks"] as const;
type PeriodType = (typeof PERIOD_TYPES)[number];

interface SheetPeriodPickerProps {
  period: DatePeriod;
  onChange(period: DatePeriod): void;
}

export function SheetPeriodPicker({ period, onChange }: SheetPeriodPickerProps): ReactElement {
  const { t } = useTranslation(["reports", "common"]);
  const formatters = useFormatters();
  const today = useToday();
  // A February of 28 days is both a month and four weeks, so the period alone does not determine the type.
  const [selectedType, setSelectedType] = useState<PeriodType>(isCalendarMonth(period) ? "month" : "fourWeeks");
  const periodType = isCalendarMonth(period) ? selectedType : "fourWeeks";
  const getPeriod = periodType === "month" ? getCalendarMonth : getFourWeekPeriod;

  function selectType(nextType: PeriodType): void {
    setSelectedType(nextType);
    onChange(nextType === "month" ? getCalendarMonth(period.to) : getFourWeekPeriod(getWeekStart(period.from)));
  }

  return (
    <View className="gap-1">
      <SegmentedFilter
        label={t("period.label")}
        options={PERIOD_TYPES.map((value) => ({ value, label: t(`period.${value}`) }))}
        value={periodType}
        onChange={selectType}
      />
      <PeriodStepper
        label={formatReportPeriod(period, formatters)}
        hasNext={period.to < today}
        onStep={(periodOffset) => onChange(getPeriod(period.from, periodOffset))}
      />
      {periodType === "fourWeeks" && (
        <DateTimeControl
          mode="date"
          label={t("common:fields.firstDay")}
          value={period.from}
          onChange={(from) => onChange(getFourWeekPeriod(from))}
        />
      )}
    </View>
  );
}
