import type { ClosedDay, PlanItem } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { WeekGrid, type WeekGridDay } from "../../../components/layout/WeekGrid";
import { Placeholder } from "../../../components/Placeholder";
import { useLayout } from "../../../theme/useLayout";
import { ClosedDayNote } from "./ClosedDayNote";
import { PlanItemCard } from "./PlanItemCard";

interface WeekCalendarProps {
  dates: string[];
  items: PlanItem[];
  closedDays: ClosedDay[];
  selectedDate: string;
  onSelectDate(date: string): void;
  /** Undefined for a reader who cannot edit. */
  onEditItem?: (item: PlanItem) => void;
}

export function WeekCalendar({
  dates,
  items,
  closedDays,
  selectedDate,
  onSelectDate,
  onEditItem,
}: WeekCalendarProps): ReactElement {
  const { t } = useTranslation("development");
  const { hasTwoColumns } = useLayout();

  function listDayItems(date: string): PlanItem[] {
    return items.filter((item) => item.date === date);
  }

  function buildDay(date: string): WeekGridDay {
    const dayItems = listDayItems(date);
    const closedDay = closedDays.find((day) => day.date === date);
    return {
      date,
      hasItems: dayItems.length > 0,
      summary: closedDay ? t("planning.closed") : t("planning.itemCount", { count: dayItems.length }),
      content: (
        <>
          {closedDay && <ClosedDayNote closedDay={closedDay} hasItems={dayItems.length > 0} />}
          {dayItems.map((item) => (
            <PlanItemCard key={item.id} item={item} onEdit={onEditItem} />
          ))}
        </>
      ),
    };
  }

  const isEmpty = hasTwoColumns
    ? items.length === 0
    : [...items, ...closedDays].every(({ date }) => date !== selectedDate);
  return (
    <>
      <WeekGrid days={dates.map(buildDay)} selectedDate={selectedDate} onSelectDate={onSelectDate} />
      {isEmpty && (
        <Placeholder
          icon="color-palette-outline"
          title={t("planning.empty")}
          message={onEditItem && t("planning.emptyHint")}
        />
      )}
    </>
  );
}
