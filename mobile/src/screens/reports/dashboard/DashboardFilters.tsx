import { addDays, getCalendarMonth, getWeekStart, type DashboardQuery, type DatePeriod } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useGroups } from "../../../api/facility";
import { useToday } from "../../../auth/useSession";
import { ChipGroup } from "../../../components/Chip";
import { DateTimeControl } from "../../../components/form/DateTimeField";
import { TwoColumns } from "../../../components/layout/TwoColumns";

const PERIOD_CHOICES = ["last30Days", "thisWeek", "thisMonth", "lastMonth", "last12Months", "custom"] as const;
type PeriodChoice = (typeof PERIOD_CHOICES)[number];

export const DEFAULT_PRESET = "last30Days";

interface DashboardFiltersProps {
  query: DashboardQuery;
  periodErrorMessage?: string;
  onChange(query: DashboardQuery): void;
}

export function getPresetPeriod(preset: Exclude<PeriodChoice, "custom">, today: string): DatePeriod {
  switch (preset) {
    case "last30Days":
      return { from: addDays(today, -29), to: today };
    case "thisWeek":
      return { from: getWeekStart(today), to: today };
    case "thisMonth":
      return { from: getCalendarMonth(today).from, to: today };
    case "lastMonth":
      return getCalendarMonth(today, -1);
    case "last12Months":
      return { from: addDays(today, -364), to: today };
  }
}

export function DashboardFilters({ query, periodErrorMessage, onChange }: DashboardFiltersProps): ReactElement {
  const { t } = useTranslation(["reports", "common"]);
  const today = useToday();
  const groupOptions = (useGroups().data ?? []).map(({ id, name }) => ({ value: id, label: name }));
  const [periodChoice, setPeriodChoice] = useState<PeriodChoice>(DEFAULT_PRESET);

  function selectPeriod(choice: PeriodChoice): void {
    setPeriodChoice(choice);
    if (choice !== "custom") {
      onChange({ ...query, ...getPresetPeriod(choice, today) });
    }
  }

  return (
    <>
      <ChipGroup
        isScrollable
        label={t("period.label")}
        options={PERIOD_CHOICES.map((value) => ({ value, label: t(`dashboard.presets.${value}`) }))}
        value={periodChoice}
        onChange={selectPeriod}
      />
      {periodChoice === "custom" && (
        <TwoColumns
          first={
            <DateTimeControl
              mode="date"
              label={t("common:fields.firstDay")}
              value={query.from}
              onChange={(from) => onChange({ ...query, from })}
            />
          }
          second={
            <DateTimeControl
              mode="date"
              label={t("common:fields.lastDay")}
              value={query.to}
              errorMessage={periodErrorMessage}
              onChange={(to) => onChange({ ...query, to })}
            />
          }
        />
      )}
      {groupOptions.length > 1 && (
        <ChipGroup
          isScrollable
          label={t("common:fields.group")}
          options={[{ value: undefined, label: t("dashboard.allGroups") }, ...groupOptions]}
          value={query.groupId}
          onChange={(groupId) => onChange({ ...query, groupId })}
        />
      )}
    </>
  );
}
