import {
  buildRollCall,
  getLocalDate,
  includesRollCallStart,
  isStaff,
  listRollCallPeople,
  type CreateRollCallEventInput,
  type RollCall,
  type RollCallPerson,
} from "@nidelle/contracts";
import { useStore } from "zustand";
import { useSession, useToday } from "../../auth/useSession";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import { useRuntime } from "../../runtime/useRuntime";
import { buildEvent, buildStart, getPersonField, useRollCallWriter } from "./outbox";
import { findOpenEvacuation, hasRollCallExpired, useDayPresence, useRollCalls } from "./queries";

interface ProvisionalChecks {
  checks: CreateRollCallEventInput[];
  /** Queues the checks with their own times, under the active user's name. */
  confirmChecks(): Promise<void>;
  discardChecks(): Promise<void>;
}

interface ProvisionalRollCall {
  people: (RollCallPerson & { isProvisional: boolean })[];
  /** Has no effect on a confirmed check. */
  togglePerson(person: RollCallPerson): Promise<void>;
}

function addChecks(
  { start, events }: Pick<RollCall, "start" | "events">,
  checks: CreateRollCallEventInput[],
): RollCall {
  return buildRollCall(start, [...events, ...checks.map((check) => ({ ...check, authorName: "" }))]);
}

/** The checks that were made today while this device was locked. */
export function useProvisionalChecks(): ProvisionalChecks {
  const { checks: storedChecks, saveChecks } = useStore(useRuntime().provisionalRollCallStore);
  const { user, facility } = useSession();
  const today = useToday();
  const presence = useDayPresence();
  const { enqueueEvent } = useRollCallWriter();
  // The checks outlive a revocation, after which a guardian can sign in.
  const checks = storedChecks.filter(({ at }) => isStaff(user) && getLocalDate(at, facility.timezone) === today);

  function findPersonName({ childId, userId }: CreateRollCallEventInput): string | undefined {
    return childId
      ? presence.children.find(({ id }) => id === childId)?.firstName
      : presence.staffEvents.find((event) => event.userId === userId)?.userName;
  }

  return {
    checks,
    async confirmChecks() {
      await Promise.all(checks.map((check) => enqueueEvent(check, findPersonName(check))));
      await saveChecks([]);
    },
    discardChecks: () => saveChecks([]),
  };
}

/** The evacuation roll call of a locked device: the one in progress, or else a new one that its first check starts. */
export function useProvisionalRollCall(): ProvisionalRollCall {
  const { adapters, provisionalRollCallStore } = useRuntime();
  const currentTime = useCurrentTime();
  const presence = useDayPresence();
  const rollCalls = useRollCalls();
  const { checks } = useProvisionalChecks();
  const openEvacuation = findOpenEvacuation(rollCalls);

  /** A check of a roll call that is over can still be confirmed, but counts nobody as safe now. */
  function isCurrentCheck({ rollCall: start }: CreateRollCallEventInput): boolean {
    const knownRollCall = rollCalls.find((rollCall) => includesRollCallStart(rollCall, start.id));
    const startChecks = checks.filter(({ rollCall }) => rollCall.id === start.id);
    const rollCall = addChecks(knownRollCall ?? { start, events: [] }, startChecks);
    return !knownRollCall?.finishedAt && !hasRollCallExpired(rollCall, currentTime);
  }
  const currentChecks = checks.filter(isCurrentCheck);

  function resolveStart(): RollCall["start"] {
    return (
      openEvacuation?.start ??
      currentChecks[0]?.rollCall ??
      buildStart(adapters, { kind: "evacuation", groupId: null }, rollCalls)
    );
  }

  function findCheck(personId: string): CreateRollCallEventInput | undefined {
    return currentChecks.find(({ childId, userId }) => (childId ?? userId) === personId);
  }

  const rollCall = addChecks({ start: resolveStart(), events: openEvacuation?.events ?? [] }, currentChecks);
  return {
    people: listRollCallPeople(rollCall, presence).map((person) => ({
      ...person,
      isProvisional: findCheck(person.id) !== undefined,
    })),
    async togglePerson(person) {
      const { saveChecks } = provisionalRollCallStore.getState();
      const ownCheck = findCheck(person.id);
      if (ownCheck) {
        await saveChecks(checks.filter((check) => check !== ownCheck));
      } else if (person.checkedAt === null) {
        await saveChecks([
          ...checks,
          buildEvent(adapters, { rollCall: resolveStart(), type: "check", ...getPersonField(person) }),
        ]);
      }
    },
  };
}
