import {
  isSameRollCallSeries,
  listEffectiveChecks,
  rollCallEndpoints,
  type CreateRollCallEventInput,
  type RollCall,
  type RollCallPerson,
  type RollCallStart,
} from "@nidelle/contracts";
import type { DeviceAdapters } from "../../adapters/deviceAdapters";
import type { OutboxKind } from "../../offline/outboxEntry";
import { useOutbox } from "../../offline/useOutbox";
import { useAdapters } from "../../runtime/useRuntime";

export const RECORD_EVENT: OutboxKind<typeof rollCallEndpoints.recordRollCallEvent, CreateRollCallEventInput> = {
  name: "rollCall.record",
  endpoint: rollCallEndpoints.recordRollCallEvent,
};

export type RollCallSeries = Pick<RollCallStart, "kind" | "groupId">;
type EventFields = Pick<CreateRollCallEventInput, "type" | "rollCall"> & Partial<CreateRollCallEventInput>;

/** `rollCalls` are the day's roll calls that this device knows. */
export function buildStart(
  { clock, generateUuid }: DeviceAdapters,
  series: RollCallSeries,
  rollCalls: RollCall[],
): RollCallStart {
  const previousId = rollCalls.filter(({ start }) => isSameRollCallSeries(start, series)).at(-1)?.start.id ?? null;
  return { ...series, id: generateUuid(), startedAt: clock.getCurrentTime().toISOString(), previousId };
}

export function buildEvent({ clock, generateUuid }: DeviceAdapters, fields: EventFields): CreateRollCallEventInput {
  const at = clock.getCurrentTime().toISOString();
  return { id: generateUuid(), at, childId: null, userId: null, groupId: null, cancelledEventId: null, ...fields };
}

export function getPersonField({ id, kind }: RollCallPerson): { childId: string } | { userId: string } {
  return kind === "child" ? { childId: id } : { userId: id };
}

/** Each method resolves once its events are persisted. None waits for the network. */
interface RollCallWriter {
  enqueueEvent(event: CreateRollCallEventInput, personName?: string): Promise<void>;
  togglePerson(rollCall: RollCall, person: RollCallPerson): Promise<void>;
  /** A null group finishes the whole roll call. */
  finishRollCall(rollCall: RollCall, groupIds: (string | null)[]): Promise<void>;
}

export function useRollCallWriter(): RollCallWriter {
  const outbox = useOutbox();
  const adapters = useAdapters();

  // Events apply in any order, so each has its own ordering key and a failure delays no other.
  function enqueueEvent(event: CreateRollCallEventInput, personName = ""): Promise<void> {
    return outbox.enqueueEntry(RECORD_EVENT, {
      id: event.id,
      body: event,
      description: { key: `rollCalls:outbox.${event.type}`, values: { name: personName } },
    });
  }

  return {
    enqueueEvent,
    async togglePerson(rollCall, person) {
      const fields = { rollCall: rollCall.start, ...getPersonField(person) };
      const unchecks = listEffectiveChecks(rollCall, person.id).map(({ id }) =>
        buildEvent(adapters, { ...fields, type: "uncheck", cancelledEventId: id }),
      );
      const events = unchecks.length > 0 ? unchecks : [buildEvent(adapters, { ...fields, type: "check" })];
      await Promise.all(events.map((event) => enqueueEvent(event, person.name)));
    },
    async finishRollCall({ start }, groupIds) {
      const events = groupIds.map((groupId) => buildEvent(adapters, { rollCall: start, type: "finish", groupId }));
      await Promise.all(events.map((event) => enqueueEvent(event)));
    },
  };
}
