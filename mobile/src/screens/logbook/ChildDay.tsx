import { addDays, getFullName, getWeekStart, isStaff } from "@nidelle/contracts";
import { useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useRejectedLogbookItem } from "../../api/logbook/outbox";
import { useSession, useToday } from "../../auth/useSession";
import { IconButton } from "../../components/Button";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import { DayStepper } from "../../components/filters/DayStepper";
import { WeekStepper } from "../../components/filters/WeekStepper";
import { ChildItemSheet, type ItemDraft } from "./entry/ItemSheet";
import { NewItemSheet } from "./NewItemSheet";
import type { LogbookChild } from "./sectionState";
import { DayTimeline } from "./timeline/DayTimeline";
import { SwipeArea } from "./timeline/SwipeArea";
import { WeekCharts } from "./timeline/WeekCharts";

const MIN_SWIPE_HEIGHT_DP = 400;

interface ChildDayProps {
  child: LogbookChild;
  /** Undefined stands for today, and follows the facility's midnight. */
  date: string | undefined;
  onDateChange(date: string | undefined): void;
  /** Above and below the timeline. The week view has neither. */
  header?: ReactNode;
  footer?: ReactNode;
  /** A rejected outbox entry, whose form opens at once. */
  rejectedItemId?: string;
}

/** One child's timeline and week charts, with their date controls and sheets. Render it inside a ScrollContent. */
export function ChildDay({
  child,
  date: selectedDate,
  onDateChange,
  header,
  footer,
  rejectedItemId,
}: ChildDayProps): ReactElement {
  const { t } = useTranslation("logbook");
  const { user } = useSession();
  const today = useToday();
  const isReadOnly = useIsChildReadOnly(child.id);
  const childName = getFullName(child);
  const rejectedItem = useRejectedLogbookItem(rejectedItemId);
  const [isWeekVisible, setIsWeekVisible] = useState(false);
  const [isAdding, setIsAdding] = useState(false);
  const [draft, setDraft] = useState<ItemDraft | null>(
    rejectedItem ? { item: rejectedItem, isNew: true, childName } : null,
  );
  const date = selectedDate ?? today;

  function selectDate(nextDate: string): void {
    onDateChange(nextDate < today ? nextDate : undefined);
  }

  function openDay(nextDate: string): void {
    selectDate(nextDate);
    setIsWeekVisible(false);
  }

  return (
    <View className="gap-2">
      <View className="flex-row items-start">
        <View className="min-h-12 flex-1 justify-center pr-2">
          {isWeekVisible ? (
            <WeekStepper weekStart={getWeekStart(date)} onChange={selectDate} />
          ) : (
            <DayStepper date={date} maxDate={today} onChange={selectDate} />
          )}
        </View>
        <View className="-mr-2 h-12 flex-row items-center">
          <IconButton
            icon={isWeekVisible ? "list" : "stats-chart"}
            label={t(isWeekVisible ? "week.close" : "week.open")}
            onPress={() => setIsWeekVisible(!isWeekVisible)}
          />
          {isStaff(user) && !isReadOnly && !isWeekVisible && (
            <IconButton icon="add-circle-outline" label={t("day.addItem")} onPress={() => setIsAdding(true)} />
          )}
        </View>
      </View>
      {!isWeekVisible && header}
      <SwipeArea
        minHeight={footer ? 0 : MIN_SWIPE_HEIGHT_DP}
        onSwipe={(step) => selectDate(addDays(date, isWeekVisible ? 7 * step : step))}
      >
        {isWeekVisible ? (
          <WeekCharts childId={child.id} date={date} onSelectDate={openDay} />
        ) : (
          <DayTimeline
            childId={child.id}
            date={date}
            isReadOnly={isReadOnly}
            onEditItem={(item) => setDraft({ item, isNew: false, childName })}
            onSelectDate={selectDate}
            onOpenWeek={() => setIsWeekVisible(true)}
          />
        )}
      </SwipeArea>
      {!isWeekVisible && footer}
      {isAdding && <NewItemSheet child={child} date={date} onClose={() => setIsAdding(false)} />}
      {draft && <ChildItemSheet {...draft} onClose={() => setDraft(null)} />}
    </View>
  );
}
