import { z } from "zod";
import { compareByInstant, getEpochMinute, HOUR_MS, instantSchema, isSameName, MINUTE_MS } from "../common";
import { attendanceConflictSchema } from "./conflicts";
import { attendanceEventSchema, type AttendanceEventSummary, type AttendanceEventType } from "./events";

export const SEQUENCE_ERROR_CODES = ["ALREADY_PRESENT", "NOT_PRESENT", "DEPARTURE_BEFORE_ARRIVAL"] as const;
export type SequenceErrorCode = (typeof SEQUENCE_ERROR_CODES)[number];

const visitSchema = z.object({
  arrivalAt: instantSchema,
  departureAt: instantSchema.nullable(),
  pickupName: z.string().nullable(),
});
export type Visit = z.infer<typeof visitSchema>;

interface UnmatchedEvent extends AttendanceEventSummary {
  /** The arrival or departure that this event records a second time, if any. */
  duplicateOfId: string | null;
}

export interface AttendanceDay {
  visits: Visit[];
  /** True when the last visit has no departure. */
  isPresent: boolean;
  /** The group whose room the child is in; null unless `isPresent`. */
  locationGroupId: string | null;
  /** The id of the arrival that started the open visit; null unless `isPresent`. */
  openArrivalId: string | null;
  /** Arrivals during a visit, and transfers and departures outside one. They have no effect on `visits`. */
  unmatchedEvents: UnmatchedEvent[];
}

/** The response of `GET /attendance`. */
export const attendanceHistorySchema = z.object({
  visits: z.array(visitSchema),
  events: z.array(attendanceEventSchema),
  /** The unresolved conflicts. Empty for a guardian. */
  conflicts: z.array(attendanceConflictSchema),
});
export type AttendanceHistory = z.infer<typeof attendanceHistorySchema>;

/** A later departure with the same person more likely ends a visit whose arrival is missing. */
const MAX_DUPLICATE_DEPARTURE_DELAY_MS = HOUR_MS;

const TYPE_SORT_ORDER: Record<AttendanceEventType, number> = { arrival: 0, transfer: 1, departure: 2 };

/** Ties are broken by content before id, so that visits do not depend on the ids that the server generates. */
function compareEvents(first: AttendanceEventSummary, second: AttendanceEventSummary): number {
  return (
    compareByInstant(first, second) ||
    TYPE_SORT_ORDER[first.type] - TYPE_SORT_ORDER[second.type] ||
    `${first.groupId} ${first.pickupName}`.localeCompare(`${second.groupId} ${second.pickupName}`, "en") ||
    first.id.localeCompare(second.id, "en")
  );
}

function groupEventsByMinute(events: AttendanceEventSummary[]): Iterable<AttendanceEventSummary[]> {
  const eventsByMinute = new Map<number, AttendanceEventSummary[]>();
  for (const event of [...events].sort(compareEvents)) {
    const minute = getEpochMinute(event.at);
    eventsByMinute.set(minute, [...(eventsByMinute.get(minute) ?? []), event]);
  }
  return eventsByMinute.values();
}

/**
 * A picked time has no seconds, so it sorts before a tap of the same minute. Moves such an event to the end of the
 * minute when it is valid only after that tap. `isPresent` is the state at the start of the minute.
 */
function orderMinuteEvents(events: AttendanceEventSummary[], isPresent: boolean): AttendanceEventSummary[] {
  const transitionIndex = events.findIndex(({ type }) => type === (isPresent ? "departure" : "arrival"));
  const deferredEvents = events.filter(({ type, at }, index) => {
    const isOutOfSequence = isPresent ? type === "arrival" : type !== "arrival";
    return index < transitionIndex && isOutOfSequence && Date.parse(at) % MINUTE_MS === 0;
  });
  return [...events.filter((event) => !deferredEvents.includes(event)), ...deferredEvents];
}

function clampInstant(at: string, minAt: string | null | undefined): string {
  return minAt && Date.parse(minAt) > Date.parse(at) ? minAt : at;
}

function isDuplicate(event: AttendanceEventSummary, original: AttendanceEventSummary): boolean {
  if (event.type !== original.type) {
    return false;
  }
  return (
    event.type === "arrival" ||
    (isSameName(event.pickupName ?? "", original.pickupName ?? "") &&
      Date.parse(event.at) - Date.parse(original.at) <= MAX_DUPLICATE_DEPARTURE_DELAY_MS)
  );
}

/** Computes visits from one child's effective events of one day. The order of `events` does not affect the result. */
export function deriveAttendanceDay(events: AttendanceEventSummary[]): AttendanceDay {
  const visits: Visit[] = [];
  const unmatchedEvents: UnmatchedEvent[] = [];
  let openVisit: Visit | null = null;
  let locationGroupId: string | null = null;
  let lastTransition: AttendanceEventSummary | null = null;

  for (const minuteEvents of groupEventsByMinute(events)) {
    const orderedEvents: AttendanceEventSummary[] = orderMinuteEvents(minuteEvents, openVisit !== null);
    for (const event of orderedEvents) {
      if (event.type === "arrival" && !openVisit) {
        openVisit = {
          arrivalAt: clampInstant(event.at, visits.at(-1)?.departureAt),
          departureAt: null,
          pickupName: null,
        };
        visits.push(openVisit);
        locationGroupId = event.groupId;
        lastTransition = event;
      } else if (event.type === "transfer" && openVisit) {
        locationGroupId = event.groupId;
      } else if (event.type === "departure" && openVisit) {
        openVisit.departureAt = clampInstant(event.at, openVisit.arrivalAt);
        openVisit.pickupName = event.pickupName;
        openVisit = null;
        locationGroupId = null;
        lastTransition = event;
      } else {
        const duplicateOfId = lastTransition && isDuplicate(event, lastTransition) ? lastTransition.id : null;
        unmatchedEvents.push({ ...event, duplicateOfId });
      }
    }
  }
  const openArrivalId = lastTransition?.type === "arrival" ? lastTransition.id : null;
  return { visits, isPresent: openVisit !== null, locationGroupId, openArrivalId, unmatchedEvents };
}

export function getDuplicateOfId({ unmatchedEvents }: AttendanceDay, eventId: string): string | null {
  return unmatchedEvents.find(({ id }) => id === eventId)?.duplicateOfId ?? null;
}

/** Lists the other events that record the same arrival or departure as `eventId`. */
export function listDuplicateIds(events: AttendanceEventSummary[], eventId: string): string[] {
  const day = deriveAttendanceDay(events);
  const originalId = getDuplicateOfId(day, eventId) ?? eventId;
  const duplicates = day.unmatchedEvents.filter(({ duplicateOfId }) => duplicateOfId === originalId);
  return [originalId, ...duplicates.map(({ id }) => id)].filter((id) => id !== eventId);
}

/** The `knownDepartureAt` of an arrival whose author sees `events`. */
export function getKnownDepartureAt(events: AttendanceEventSummary[]): string | null {
  return deriveAttendanceDay(events).visits.at(-1)?.departureAt ?? null;
}

/** Returns the rule that replacing `currentEvents` with `nextEvents` breaks, or null when the change is valid. */
export function findSequenceError(
  currentEvents: AttendanceEventSummary[],
  nextEvents: AttendanceEventSummary[],
): SequenceErrorCode | null {
  const nextDay = deriveAttendanceDay(nextEvents);
  // A stored transfer may become unmatched: a departure can be entered late, with a time before a group transfer.
  const toleratedEvents = [
    ...deriveAttendanceDay(currentEvents).unmatchedEvents,
    ...currentEvents.filter((event) => event.type === "transfer"),
  ];
  const invalidEvent = nextDay.unmatchedEvents.find((event) => !toleratedEvents.some(({ id }) => id === event.id));

  if (!invalidEvent) {
    return null;
  }
  if (invalidEvent.type === "arrival") {
    return "ALREADY_PRESENT";
  }
  return invalidEvent.type === "departure" && nextDay.isPresent ? "DEPARTURE_BEFORE_ARRIVAL" : "NOT_PRESENT";
}
