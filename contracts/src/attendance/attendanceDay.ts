import { z } from "zod";
import { instantSchema } from "../common";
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

export interface AttendanceDay {
  visits: Visit[];
  /** True when the last visit has no departure. */
  isPresent: boolean;
  /** The group whose room the child is in; null unless `isPresent`. */
  locationGroupId: string | null;
  /** Arrivals during a visit, and transfers and departures outside one. */
  unmatchedEvents: AttendanceEventSummary[];
}

/** The response of `GET /attendance`. */
export const attendanceHistorySchema = z.object({
  visits: z.array(visitSchema),
  events: z.array(attendanceEventSchema),
  /** The unresolved conflicts. Empty for a guardian. */
  conflicts: z.array(attendanceConflictSchema),
});
export type AttendanceHistory = z.infer<typeof attendanceHistorySchema>;

const TYPE_SORT_ORDER: Record<AttendanceEventType, number> = { arrival: 0, transfer: 1, departure: 2 };

/** Ties are broken by content, not by id, so that the order does not depend on which event was stored first. */
function compareEvents(first: AttendanceEventSummary, second: AttendanceEventSummary): number {
  return (
    Date.parse(first.at) - Date.parse(second.at) ||
    TYPE_SORT_ORDER[first.type] - TYPE_SORT_ORDER[second.type] ||
    `${first.groupId} ${first.pickupName}`.localeCompare(`${second.groupId} ${second.pickupName}`, "en")
  );
}

/** Computes visits from one child's effective events of one day. The order of `events` does not affect the result. */
export function deriveAttendanceDay(events: AttendanceEventSummary[]): AttendanceDay {
  const visits: Visit[] = [];
  const unmatchedEvents: AttendanceEventSummary[] = [];
  let openVisit: Visit | null = null;
  let locationGroupId: string | null = null;

  for (const event of [...events].sort(compareEvents)) {
    if (event.type === "arrival" && !openVisit) {
      openVisit = { arrivalAt: event.at, departureAt: null, pickupName: null };
      visits.push(openVisit);
      locationGroupId = event.groupId;
    } else if (event.type === "transfer" && openVisit) {
      locationGroupId = event.groupId;
    } else if (event.type === "departure" && openVisit) {
      openVisit.departureAt = event.at;
      openVisit.pickupName = event.pickupName;
      openVisit = null;
      locationGroupId = null;
    } else {
      unmatchedEvents.push(event);
    }
  }
  return { visits, isPresent: openVisit !== null, locationGroupId, unmatchedEvents };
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
