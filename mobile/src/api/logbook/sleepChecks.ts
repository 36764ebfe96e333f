import {
  compareByInstant,
  getFullName,
  getLocalDate,
  getSleepStatus,
  logbookEndpoints,
  MINUTE_MS,
  type Child,
  type SleepCheck,
} from "@nidelle/contracts";
import { useSession, useToday } from "../../auth/useSession";
import type { OutboxKind } from "../../offline/outboxEntry";
import { useOutbox, usePendingEntries } from "../../offline/useOutbox";
import { useStructuralSharing } from "../../utils/useStructuralSharing";
import { useLocalLogbookItems } from "./outbox";
import { useIsLogbookAuthor, useLogbookOverview, useLogbookTemplate } from "./queries";

// Both kinds use the check's id as the entry id, so a deletion replaces an unsent creation.
const CREATE_CHECK: OutboxKind<typeof logbookEndpoints.createSleepCheck> = {
  name: "sleepCheck.create",
  endpoint: logbookEndpoints.createSleepCheck,
};
const DELETE_CHECK: OutboxKind<typeof logbookEndpoints.deleteSleepCheck> = {
  name: "sleepCheck.delete",
  endpoint: logbookEndpoints.deleteSleepCheck,
};

interface NewSleepCheck extends Pick<SleepCheck, "id" | "at"> {
  child: Pick<Child, "id" | "firstName" | "lastName">;
}

interface SleepCheckWriter {
  createCheck(check: NewSleepCheck): Promise<unknown>;
  deleteCheck(check: NewSleepCheck): Promise<unknown>;
}

export interface SleepCheckSchedule {
  dueTimeMs: number;
  intervalMs: number;
}

export function useSleepCheckWriter(): SleepCheckWriter {
  const outbox = useOutbox();
  return {
    createCheck: ({ id, at, child }) =>
      outbox.submitEntry(CREATE_CHECK, {
        id,
        body: { id, at, childId: child.id },
        orderingKey: child.id,
        description: { key: "logbook:outbox.sleepCheck", values: { name: getFullName(child) } },
      }),
    deleteCheck: ({ id, child }) =>
      outbox.submitEntry(DELETE_CHECK, {
        id,
        params: { id },
        query: { childId: child.id },
        body: {},
        orderingKey: child.id,
        description: { key: "logbook:outbox.sleepCheckDeletion", values: { name: getFullName(child) } },
      }),
  };
}

/** Returns the checks of `date` in chronological order, with this device's writes applied over `storedChecks`. */
export function useLocalSleepChecks(date: string, storedChecks: SleepCheck[], dataUpdatedAt: number): SleepCheck[] {
  const { timezone } = useSession().facility;
  const checksById = new Map(storedChecks.map((check) => [check.id, check]));
  for (const { id, body, author } of usePendingEntries(CREATE_CHECK, dataUpdatedAt)) {
    checksById.set(id, { ...body, id, date: getLocalDate(body.at, timezone), authorName: author.name });
  }
  usePendingEntries(DELETE_CHECK, dataUpdatedAt).forEach(({ id }) => checksById.delete(id));
  return [...checksById.values()].filter((check) => check.date === date).sort(compareByInstant);
}

/** Null when no reminder is needed. It reads only the cache, which StaffQueryPrefetcher fills, and the outbox. */
export function useSleepCheckSchedule(): SleepCheckSchedule | null {
  const today = useToday();
  const isAuthor = useIsLogbookAuthor();
  const intervalMinutes = useLogbookTemplate({ isEnabled: false }).data?.sleepCheckIntervalMinutes;
  const { data: overview, dataUpdatedAt } = useLogbookOverview({ isEnabled: false });
  const status = getSleepStatus(
    useLocalLogbookItems(today, overview?.items ?? [], dataUpdatedAt),
    useLocalSleepChecks(today, overview?.sleepChecks ?? [], dataUpdatedAt),
  );
  const intervalMs = (intervalMinutes ?? 0) * MINUTE_MS;
  return useStructuralSharing(
    isAuthor && status && intervalMs > 0
      ? { dueTimeMs: Date.parse(status.uncheckedSince) + intervalMs, intervalMs }
      : null,
  );
}
