// The conflicts that depend only on a day's events. They are the same in every delivery order.

import type { AttendanceConflictKind, AttendanceDay } from "@nidelle/contracts";
import type { DayEvent } from "../../repositories/attendance/attendanceWriteRepository";

export interface EventConflict {
  kind: AttendanceConflictKind;
  eventId: string;
}

/**
 * Returns the id of the open visit's arrival if its author did not know that the previous visit had ended. The child
 * has then either returned, or left before a colleague recorded the first arrival again.
 */
export function findUnconfirmedArrivalId(events: DayEvent[], day: AttendanceDay): string | null {
  const arrival = events.find(({ id }) => id === day.openArrivalId);
  const previousVisit = day.visits.at(-2);
  if (!arrival || !previousVisit) {
    return null;
  }
  // A replay can omit knownDepartureAt, but its author knows the departures that they recorded.
  const ownDepartures = events.filter(
    ({ type, byUserId }) => arrival.recordedOffline && type === "departure" && byUserId === arrival.byUserId,
  );
  const isDepartureKnown = [arrival.knownDepartureAt, ...ownDepartures.map(({ at }) => at)].some(
    (at) => at !== null && Date.parse(at) >= Date.parse(previousVisit.arrivalAt),
  );
  return isDepartureKnown ? null : arrival.id;
}

export function listDerivedConflicts(events: DayEvent[], day: AttendanceDay): EventConflict[] {
  const conflicts = day.unmatchedEvents
    .filter(({ type, duplicateOfId }) => type === "departure" && !duplicateOfId)
    .map(({ id }): EventConflict => ({ kind: "unmatched_departure", eventId: id }));
  const arrivalId = findUnconfirmedArrivalId(events, day);
  return arrivalId ? [...conflicts, { kind: "unconfirmed_presence", eventId: arrivalId }] : conflicts;
}

export function includesConflict(conflicts: EventConflict[], { kind, eventId }: EventConflict): boolean {
  return conflicts.some((conflict) => conflict.kind === kind && conflict.eventId === eventId);
}
