import {
  attendanceEndpoints,
  getEpochMinute,
  getLocalDate,
  type AttendanceEvent,
  type AttendanceEventSummary,
  type CancelAttendanceEventInput,
  type CorrectAttendanceEventInput,
  type CreateAttendanceEventInput,
} from "@nidelle/contracts";
import { useMemo } from "react";
import { useSession } from "../../auth/useSession";
import type { OutboxEntry, OutboxKind } from "../../offline/outboxEntry";
import { usePendingEntries } from "../../offline/useOutbox";

export const RECORD_EVENT: OutboxKind<typeof attendanceEndpoints.recordEvent> = {
  name: "attendance.record",
  endpoint: attendanceEndpoints.recordEvent,
};
export const CORRECT_EVENT: OutboxKind<typeof attendanceEndpoints.correctEvent> = {
  name: "attendance.correct",
  endpoint: attendanceEndpoints.correctEvent,
};
export const CANCEL_EVENT: OutboxKind<typeof attendanceEndpoints.cancelEvent> = {
  name: "attendance.cancel",
  endpoint: attendanceEndpoints.cancelEvent,
};
export const CONFIRM_ARRIVAL: OutboxKind<typeof attendanceEndpoints.confirmArrival> = {
  name: "attendance.confirm",
  endpoint: attendanceEndpoints.confirmArrival,
};

/** An event as the device knows it. One from the roster or the outbox lacks some of the history's fields. */
export type LocalEvent = AttendanceEventSummary & Partial<AttendanceEvent> & { isPending?: boolean };

/** The id of a recording or correction entry is the id of the event that it creates. */
export interface PendingAttendance {
  recordings: OutboxEntry<CreateAttendanceEventInput>[];
  corrections: OutboxEntry<CorrectAttendanceEventInput>[];
  cancellations: OutboxEntry<CancelAttendanceEventInput>[];
  confirmations: OutboxEntry[];
  timezone: string;
}

export function usePendingAttendance(dataUpdatedAt: number): PendingAttendance {
  const { facility } = useSession();
  const recordings = usePendingEntries(RECORD_EVENT, dataUpdatedAt);
  const corrections = usePendingEntries(CORRECT_EVENT, dataUpdatedAt);
  const cancellations = usePendingEntries(CANCEL_EVENT, dataUpdatedAt);
  const confirmations = usePendingEntries(CONFIRM_ARRIVAL, dataUpdatedAt);
  return useMemo(
    () => ({ recordings, corrections, cancellations, confirmations, timezone: facility.timezone }),
    [recordings, corrections, cancellations, confirmations, facility.timezone],
  );
}

/** Returns a child-day's events, superseded ones included, as they will be once `pending` is stored. */
export function applyPendingAttendance(
  storedEvents: LocalEvent[],
  day: { childId: string; date: string; enrolledGroupId: string | null },
  { recordings, corrections, cancellations, timezone }: PendingAttendance,
): LocalEvent[] {
  const eventsById = new Map(storedEvents.map((event) => [event.id, event]));

  function addEvent({ id, status, author }: OutboxEntry, event: Omit<LocalEvent, "id">): void {
    if (!eventsById.has(id)) {
      eventsById.set(id, { ...event, id, byUserName: author.name, isPending: status === "pending" });
    }
  }

  function supersedeEvent(eventId: string, { createdAt, author }: OutboxEntry): LocalEvent | null {
    const event = eventsById.get(eventId);
    if (!event || event.supersededAt) {
      return null;
    }
    eventsById.set(eventId, { ...event, supersededAt: createdAt, supersededByUserName: author.name });
    return event;
  }

  /** Like the server, also supersedes the duplicates that the entry's author saw. */
  function supersedeTarget(entry: OutboxEntry<CancelAttendanceEventInput>): LocalEvent | null {
    const event = supersedeEvent(entry.targetId ?? "", entry);
    if (event) {
      entry.body.duplicateIds?.forEach((id) => supersedeEvent(id, entry));
    }
    return event;
  }

  for (const entry of recordings) {
    const { childId, type, at, pickupName = null, groupId = day.enrolledGroupId } = entry.body;
    if (childId === day.childId && getLocalDate(at, timezone) === day.date) {
      addEvent(entry, { ...entry.body, pickupName, groupId: type === "departure" ? null : groupId });
    }
  }
  for (const entry of corrections) {
    const originalEvent = supersedeTarget(entry);
    if (originalEvent) {
      addEvent(entry, { ...originalEvent, at: entry.body.at, correctionReason: entry.body.correctionReason });
    }
  }
  cancellations.forEach(supersedeTarget);

  // A picked time has no seconds, so the events of one minute retain the order in which they were recorded.
  return [...eventsById.values()].sort((first, second) => getEpochMinute(first.at) - getEpochMinute(second.at));
}

export function isEffectiveEvent(event: LocalEvent): boolean {
  return !event.supersededAt;
}
