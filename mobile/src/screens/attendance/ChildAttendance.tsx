import { deriveAttendanceDay, isStaff } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { AttendanceSubject } from "../../api/attendance/mutations";
import { isEffectiveEvent, type LocalEvent } from "../../api/attendance/outbox";
import { useDayEvents, useRosterChild } from "../../api/attendance/queries";
import { useListedChild } from "../../api/children";
import { useSession, useToday } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { Notice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";
import { CorrectionSheet } from "./CorrectionSheet";
import { EventHistory } from "./EventHistory";
import { EventRecorder } from "./EventRecorder";

interface ChildDate {
  childId: string;
  date: string;
}

/** Null when the user cannot change the attendance of that day. */
function useEditableSubject({ childId, date }: ChildDate, events: LocalEvent[] | undefined): AttendanceSubject | null {
  const { user } = useSession();
  const isEditable = date < useToday() ? user.role === "manager" : isStaff(user);
  const rosterChild = useRosterChild(childId);
  const listedChild = useListedChild(childId);
  const child = rosterChild ?? (listedChild && { ...listedChild, pickupRules: null });
  if (!isEditable || !child || !events || listedChild?.isErased) {
    return null;
  }
  return { ...child, events: events.filter(isEffectiveEvent) };
}

function DayDetails({ childId, date, events }: ChildDate & { events: LocalEvent[] }): ReactElement {
  const { t } = useTranslation("attendance");
  const subject = useEditableSubject({ childId, date }, events);
  const [editedEvent, setEditedEvent] = useState<LocalEvent | null>(null);
  const [isAdding, setIsAdding] = useState(false);
  const isPastDay = date < useToday();
  const hasOpenVisit = isPastDay && deriveAttendanceDay(events.filter(isEffectiveEvent)).isPresent;
  const showsRecorder = hasOpenVisit || isAdding;

  return (
    <>
      {hasOpenVisit && <Notice tone="warning" message={t("openVisits.notice")} />}
      {(isPastDay || events.length > 0) && (
        <EventHistory events={events} onEdit={subject ? setEditedEvent : undefined} />
      )}
      {subject && showsRecorder && (
        <Card className="p-4">
          <EventRecorder child={subject} date={date} />
        </Card>
      )}
      {subject && isPastDay && !showsRecorder && (
        <Button variant="tonal" icon="add" label={t("history.add")} onPress={() => setIsAdding(true)} />
      )}
      {subject && editedEvent && (
        <CorrectionSheet child={subject} date={date} event={editedEvent} onClose={() => setEditedEvent(null)} />
      )}
    </>
  );
}

/** One day's events, with their corrections. Today's events are recorded in AttendanceBar. */
export function AttendanceDay({ childId, date }: ChildDate): ReactElement {
  return (
    <QueryContent query={useDayEvents(childId, date)}>
      {(events) => <DayDetails key={date} childId={childId} date={date} events={events} />}
    </QueryContent>
  );
}

export function AttendanceBar({ childId }: { childId: string }): ReactElement | null {
  const date = useToday();
  const subject = useEditableSubject({ childId, date }, useDayEvents(childId, date).data);
  return subject && <EventRecorder key={date} child={subject} date={date} />;
}
