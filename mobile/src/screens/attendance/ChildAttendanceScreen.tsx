import { deriveAttendanceDay, getFullName, isStaff } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { AttendanceSubject } from "../../api/attendance/mutations";
import { isEffectiveEvent, type LocalEvent } from "../../api/attendance/outbox";
import { useDayEvents, useRoster } from "../../api/attendance/queries";
import { useChildren } from "../../api/children";
import { useSession, useToday } from "../../auth/useSession";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { DayStepper } from "../../components/filters/DayStepper";
import { TaskRow } from "../../components/home/TaskRow";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { Notice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { CorrectionSheet } from "./CorrectionSheet";
import { EventHistory } from "./EventHistory";
import { EventRecorder } from "./EventRecorder";
import { usePresenceQuestionBuilder } from "./recording/usePresenceQuestionBuilder";

interface DayDetailsProps {
  /** Without it, the day is read-only. */
  child?: Omit<AttendanceSubject, "events">;
  date: string;
  events: LocalEvent[];
}

function DayDetails({ child, date, events }: DayDetailsProps): ReactElement {
  const { t } = useTranslation("attendance");
  const { user } = useSession();
  const [editedEvent, setEditedEvent] = useState<LocalEvent | null>(null);
  const isPastDay = date < useToday();
  const isEditable = isPastDay ? user.role === "manager" : isStaff(user);
  const effectiveEvents = events.filter(isEffectiveEvent);
  const subject = isEditable && child ? { ...child, events: effectiveEvents } : null;

  return (
    <>
      {isPastDay && deriveAttendanceDay(effectiveEvents).isPresent && (
        <Notice tone="warning" message={t("openVisits.notice")} />
      )}
      {subject && <EventRecorder child={subject} date={date} />}
      <EventHistory events={events} onEdit={subject ? setEditedEvent : undefined} />
      {subject && editedEvent && (
        <CorrectionSheet child={subject} date={date} event={editedEvent} onClose={() => setEditedEvent(null)} />
      )}
    </>
  );
}

interface ChildAttendancePanelProps {
  childId: string;
  /** The initially selected day. The default is today. */
  date?: string;
}

export function ChildAttendancePanel({ childId, date: initialDate }: ChildAttendancePanelProps): ReactElement {
  const { t } = useTranslation(["children", "meals"]);
  const navigation = useAppNavigation();
  const today = useToday();
  const [selectedDate, setSelectedDate] = useState(initialDate);
  const date = selectedDate ?? today;
  const rosterChild = useRoster().data?.children.find(({ id }) => id === childId);
  const listedChild = useChildren().data?.find(({ id }) => id === childId);
  const child = rosterChild ?? (listedChild && { ...listedChild, pickupRules: null });
  const eventsQuery = useDayEvents(childId, date);
  const buildPresenceQuestion = usePresenceQuestionBuilder();
  const question = rosterChild && buildPresenceQuestion(rosterChild);

  return (
    <ScrollContent onRefresh={eventsQuery.refetch}>
      {child && (
        <Card>
          <ListRow
            leading={<Avatar personId={child.id} name={getFullName(child)} />}
            title={getFullName(child)}
            subtitle={t("record.open")}
            onPress={() => navigation.navigate("ChildRecord", { childId })}
          />
          {/* The child's record also opens the safety card, but needs a connection. */}
          <ListRow
            leading={<IconTile name="medkit" tone="meals" />}
            title={t("meals:safety.title")}
            onPress={() => navigation.navigate("SafetyCard", { childId })}
          />
        </Card>
      )}
      {question && (
        <Card>
          <TaskRow task={question} />
        </Card>
      )}
      <DayStepper date={date} maxDate={today} onChange={setSelectedDate} />
      <QueryContent query={eventsQuery}>
        {(events) => (
          <DayDetails key={date} child={listedChild?.isErased ? undefined : child} date={date} events={events} />
        )}
      </QueryContent>
    </ScrollContent>
  );
}

export function ChildAttendanceScreen({ route }: ScreenProps<"ChildAttendance">): ReactElement {
  const { t } = useTranslation("attendance");
  return (
    <Screen title={t("history.title")}>
      <ChildAttendancePanel {...route.params} />
    </Screen>
  );
}
