import { isStaff, type LogbookItem } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useLogbookEntry } from "../../../api/logbook/queries";
import { useTimeline } from "../../../api/logbook/timeline";
import { useSession, useToday } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { Notice } from "../../../components/Notice";
import { ErrorPlaceholder, Placeholder, SkeletonRows } from "../../../components/Placeholder";
import { useFormatters } from "../../../i18n/useFormatters";
import { useConnectionStatus } from "../../../realtime/useSocket";
import { useCurrentTime } from "../../../runtime/useCurrentTime";
import { CommentSheet } from "../CommentSheet";
import { CommentThreads } from "../CommentThreads";
import { SupplyNotice, TotalTiles, useTotalTiles } from "../DayTotals";
import { TimelineList } from "./TimelineList";
import { useListedChild } from "../../../api/children";

interface DayTimelineProps {
  childId: string;
  date: string;
  isReadOnly: boolean;
  onEditItem(item: LogbookItem): void;
  onSelectDate(date: string): void;
  onOpenWeek(): void;
}

/** The supplies, totals, items and comments of one child-day. */
export function DayTimeline({
  childId,
  date,
  isReadOnly,
  onEditItem,
  onSelectDate,
  onOpenWeek,
}: DayTimelineProps): ReactElement {
  const { t } = useTranslation("logbook");
  const { formatDate } = useFormatters();
  const { user } = useSession();
  const currentTime = useCurrentTime();
  const isOffline = useConnectionStatus() === "offline";
  const timeline = useTimeline(childId, date);
  const isToday = date === useToday();
  const tiles = useTotalTiles(timeline.totals, isToday);
  const child = useListedChild(childId);
  const isDayWithheld = isToday && child?.isAttendanceHidden;
  const { data: entry, dataUpdatedAt } = useLogbookEntry(childId, date);
  const [isCommenting, setIsCommenting] = useState(false);
  const items = timeline.items.filter(({ kind, at }) => kind !== "activity" || new Date(at) <= currentTime);

  if (!timeline.isComplete && items.length === 0 && timeline.error) {
    return <ErrorPlaceholder error={timeline.error} onRetry={timeline.refetch} />;
  }
  if (!timeline.isComplete && !timeline.error && (!isOffline || items.length === 0)) {
    return <SkeletonRows />;
  }

  const previousDate = entry?.previousDate;
  const previousDayAction = previousDate
    ? {
        label: t("day.showPrevious", { date: formatDate(previousDate, "weekday") }),
        onPress: () => onSelectDate(previousDate),
      }
    : undefined;
  const threads = entry && <CommentThreads entry={entry} dataUpdatedAt={dataUpdatedAt} />;
  return (
    <View className="gap-3">
      {!timeline.isComplete && <Notice tone="warning" message={t("day.incomplete")} />}
      <SupplyNotice supplies={timeline.totals.supplies} />
      <TotalTiles tiles={tiles} onPress={onOpenWeek} />
      {isStaff(user) && threads}
      {items.length > 0 ? (
        <TimelineList
          childId={childId}
          items={items}
          onEditItem={isStaff(user) && !isReadOnly ? onEditItem : undefined}
        />
      ) : (
        <Placeholder
          icon="book-outline"
          title={t(isDayWithheld ? "day.withheld" : "day.empty")}
          message={isDayWithheld ? undefined : t(isStaff(user) ? "day.staffHint" : "day.guardianHint")}
          action={previousDayAction}
        />
      )}
      {!isStaff(user) && threads}
      {!isStaff(user) && !isReadOnly && (
        <Button
          variant="tonal"
          icon="chatbubble-outline"
          label={t("comments.add")}
          onPress={() => setIsCommenting(true)}
        />
      )}
      {isCommenting && (
        <CommentSheet thread={{ childId, date, guardianId: user.id }} onClose={() => setIsCommenting(false)} />
      )}
    </View>
  );
}
