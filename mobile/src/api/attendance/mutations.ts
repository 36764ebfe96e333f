import {
  attendanceEndpoints,
  checkPickup,
  findSequenceError,
  getKnownDepartureAt,
  listDuplicateIds,
  MAX_CLOCK_SKEW_MS,
  type AttendanceEventSummary,
  type Clock,
  type CreateAttendanceEventInput,
  type PickupRules,
} from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useFormatters } from "../../i18n/useFormatters";
import type { SubmissionResult } from "../../offline/outbox";
import type { NewOutboxEntry, OutboxKind } from "../../offline/outboxEntry";
import { useOutbox } from "../../offline/useOutbox";
import { useAdapters } from "../../runtime/useRuntime";
import { RequestError } from "../requestError";
import type { ApiMutation } from "../useApi";
import { useEndpointMutation } from "../useEndpoint";
import { CANCEL_EVENT, CONFIRM_ARRIVAL, CORRECT_EVENT, RECORD_EVENT } from "./outbox";

export interface AttendanceSubject {
  id: string;
  firstName: string;
  /** The child's effective events on that day, as the screen shows them. */
  events: AttendanceEventSummary[];
  /** Null when the child is not on today's roster, so that the device does not know the rules. */
  pickupRules: PickupRules | null;
}

interface EventChange {
  child: Omit<AttendanceSubject, "pickupRules">;
  eventId: string;
  correctionReason?: string;
}

function assertSequenceValid({ id, events }: EventChange["child"], nextEvents: AttendanceEventSummary[]): void {
  const errorCode = findSequenceError(events, nextEvents);
  if (errorCode) {
    throw new RequestError(errorCode, `The change puts the events of child id=${id} out of sequence`);
  }
}

function assertNotInFuture(at: string, clock: Clock): void {
  if (Date.parse(at) - clock.getCurrentTime().getTime() > MAX_CLOCK_SKEW_MS) {
    throw new RequestError("TIME_IN_FUTURE", `at=${at} is after the device time`);
  }
}

function assertPickupAllowed({ pickupName, overrideReason }: CreateAttendanceEventInput, rules: PickupRules): void {
  const verdict = pickupName === undefined ? "allowed" : checkPickup(pickupName, rules);
  if (verdict === "restricted") {
    throw new RequestError("PICKUP_RESTRICTED", "pickupName matches a restriction", { pickupName });
  }
  if (verdict === "unlisted" && !overrideReason) {
    throw new RequestError("PICKUP_NOT_LISTED", "An unlisted pickupName requires overrideReason", { pickupName });
  }
}

export function buildRecordingEntry(
  body: CreateAttendanceEventInput & { id: string },
  descriptionValues: Record<string, string | number>,
): NewOutboxEntry<typeof attendanceEndpoints.recordEvent> {
  return {
    id: body.id,
    body,
    orderingKey: body.childId,
    description: { key: `attendance:recorded.${body.type}`, values: descriptionValues },
    editRoute: { name: "RejectedEventForm", params: { entryId: body.id } },
  };
}

/** Applies the server's rules on the device, then queues the event. Resolves with the event's id. */
export function useRecordAttendance(): ApiMutation<
  { child: AttendanceSubject; input: CreateAttendanceEventInput },
  string
> {
  const outbox = useOutbox();
  const { clock, generateUuid } = useAdapters();
  const { formatTime } = useFormatters();
  const liveRecording = useEndpointMutation(attendanceEndpoints.recordEvent);

  return useMutation({
    async mutationFn({ child, input }) {
      const knownDepartureAt = input.type === "arrival" ? getKnownDepartureAt(child.events) : undefined;
      const body = { ...input, id: generateUuid(), knownDepartureAt };
      assertNotInFuture(body.at, clock);
      assertSequenceValid(child, [...child.events, { groupId: null, pickupName: null, ...body }]);

      if (child.pickupRules) {
        assertPickupAllowed(body, child.pickupRules);
        const entry = buildRecordingEntry(body, { name: child.firstName, time: formatTime(body.at) });
        await outbox.submitEntry(RECORD_EVENT, entry);
      } else {
        // Only the server can check this child's restrictions, so the event is never queued.
        await liveRecording.mutateAsync({ body });
      }
      return body.id;
    },
  });
}

export function useCorrectAttendance(): ApiMutation<EventChange & { at: string }> {
  const outbox = useOutbox();
  const { clock, generateUuid } = useAdapters();
  const { formatTime } = useFormatters();

  return useMutation({
    async mutationFn({ child, eventId, at, correctionReason }) {
      const id = generateUuid();
      const duplicateIds = listDuplicateIds(child.events, eventId);
      const nextEvents = child.events
        .filter((event) => !duplicateIds.includes(event.id))
        .map((event) => (event.id === eventId ? { ...event, id, at } : event));
      assertNotInFuture(at, clock);
      assertSequenceValid(child, nextEvents);
      await outbox.submitEntry(CORRECT_EVENT, {
        id,
        targetId: eventId,
        params: { id: eventId },
        body: { replacementId: id, at, duplicateIds, correctionReason },
        orderingKey: child.id,
        description: { key: "attendance:outbox.correction", values: { name: child.firstName, time: formatTime(at) } },
      });
    },
  });
}

export function useCancelAttendance(): ApiMutation<EventChange> {
  const outbox = useOutbox();

  return useMutation({
    async mutationFn({ child, eventId, correctionReason }) {
      const duplicateIds = listDuplicateIds(child.events, eventId);
      const nextEvents = child.events.filter(({ id }) => id !== eventId && !duplicateIds.includes(id));
      assertSequenceValid(child, nextEvents);
      await outbox.submitEntry(CANCEL_EVENT, {
        targetId: eventId,
        params: { id: eventId },
        body: { duplicateIds, correctionReason },
        orderingKey: child.id,
        description: { key: "attendance:outbox.cancellation", values: { name: child.firstName } },
      });
    },
  });
}

export function useConfirmArrival(): ApiMutation<EventChange> {
  const outbox = useOutbox();

  return useMutation({
    async mutationFn({ child, eventId }) {
      await outbox.submitEntry(CONFIRM_ARRIVAL, {
        targetId: eventId,
        params: { id: eventId },
        body: {},
        orderingKey: child.id,
        description: { key: "attendance:outbox.confirmation", values: { name: child.firstName } },
      });
    },
  });
}

const REPORT_ATTEMPT: OutboxKind<typeof attendanceEndpoints.reportPickupAttempt> = {
  name: "attendance.reportAttempt",
  endpoint: attendanceEndpoints.reportPickupAttempt,
};

/** The mutation's input is the restricted person's name. */
export function useReportPickupAttempt(child: AttendanceSubject): ApiMutation<string, SubmissionResult> {
  const outbox = useOutbox();
  const { clock } = useAdapters();
  return useMutation({
    mutationFn: (pickupName) =>
      outbox.submitEntry(REPORT_ATTEMPT, {
        body: { childId: child.id, pickupName, at: clock.getCurrentTime().toISOString() },
        description: { key: "attendance:outbox.attempt", values: { name: child.firstName } },
      }),
  });
}
