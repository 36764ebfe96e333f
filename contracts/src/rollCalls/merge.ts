import { MINUTE_MS } from "../common";
import { isFacilityWideKind, type RollCallEvent, type RollCallKind, type RollCallStart } from "./events";

/** A start within this time of another roll call's last event is that same roll call, seen from another device. */
const MERGE_WINDOWS_MS: Record<RollCallKind, number> = {
  drill: 10 * MINUTE_MS,
  evacuation: 10 * MINUTE_MS,
  outing: 15 * MINUTE_MS,
  head_count: 2 * MINUTE_MS,
};

export interface RollCall {
  /** The earliest of the merged starts. New events repeat it. */
  start: RollCallStart;
  kind: RollCallKind;
  lastEventAt: string;
  /** In time order. */
  events: RollCallEvent[];
}

type Series = Pick<RollCallStart, "kind" | "groupId">;

/** Drills and evacuations form one series, because staff cannot distinguish an unannounced drill from an evacuation. */
export function isSameRollCallSeries(first: Series, second: Series): boolean {
  return first.groupId === second.groupId && (first.kind === second.kind || isFacilityWideKind(first.kind));
}

export function includesRollCallStart({ events }: RollCall, startId: string | null): boolean {
  return events.some(({ rollCall }) => rollCall.id === startId);
}

/** Removes repeated ids. Equal instants are ordered by id, so the result does not depend on the order of `items`. */
function sortUniqueItems<Item extends { id: string }>(items: Item[], getInstant: (item: Item) => string): Item[] {
  return [...new Map(items.map((item) => [item.id, item])).values()].sort(
    (first, second) =>
      Date.parse(getInstant(first)) - Date.parse(getInstant(second)) || (first.id < second.id ? -1 : 1),
  );
}

export function buildRollCall(start: RollCallStart, unsortedEvents: RollCallEvent[]): RollCall {
  const events = sortUniqueItems(unsortedEvents, ({ at }) => at);
  const kind = events.some(({ rollCall }) => rollCall.kind === "drill") ? "drill" : start.kind;
  return { start, kind, lastEventAt: events.at(-1)?.at ?? start.startedAt, events };
}

function isConcurrentStart(rollCall: RollCall, start: RollCallStart): boolean {
  const delayMs = Date.parse(start.startedAt) - Date.parse(rollCall.lastEventAt);
  return delayMs <= MERGE_WINDOWS_MS[start.kind] && !includesRollCallStart(rollCall, start.previousId);
}

/** Derives one day's roll calls, oldest first. The result depends only on the set of `events`, not on their order. */
export function mergeRollCalls(events: RollCallEvent[]): RollCall[] {
  const rollCalls: RollCall[] = [];
  const starts = events.map(({ rollCall }) => rollCall);
  for (const start of sortUniqueItems(starts, ({ startedAt }) => startedAt)) {
    const startEvents = events.filter(({ rollCall }) => rollCall.id === start.id);
    const lastRollCall = rollCalls.filter((rollCall) => isSameRollCallSeries(rollCall.start, start)).at(-1);
    if (lastRollCall && isConcurrentStart(lastRollCall, start)) {
      rollCalls[rollCalls.indexOf(lastRollCall)] = buildRollCall(lastRollCall.start, [
        ...lastRollCall.events,
        ...startEvents,
      ]);
    } else {
      rollCalls.push(buildRollCall(start, startEvents));
    }
  }
  return rollCalls;
}

/** An uncheck cancels only the check that its device showed, so a colleague's concurrent check remains. */
export function listEffectiveChecks({ events }: RollCall, personId: string): RollCallEvent[] {
  const personEvents = events.filter(({ childId, userId }) => (childId ?? userId) === personId);
  return personEvents.filter(
    ({ id, type }) => type === "check" && !personEvents.some(({ cancelledEventId }) => cancelledEventId === id),
  );
}

/** Returns the time of the last finish once the whole roll call, or each of `groupIds`, has one. Otherwise null. */
export function findFinishTime({ events }: RollCall, groupIds: (string | null)[]): string | null {
  const finishes = events.filter(({ type }) => type === "finish");
  const finishedGroupIds = finishes.map(({ groupId }) => groupId);
  const isFinished = finishedGroupIds.includes(null) || groupIds.every((groupId) => finishedGroupIds.includes(groupId));
  return isFinished ? (finishes.at(-1)?.at ?? null) : null;
}
