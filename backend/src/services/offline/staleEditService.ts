import { mergeEdits, type Endpoint, type NotificationTarget, type StaleEdit } from "@nidelle/contracts";
import { z } from "zod";
import { DomainError } from "../../domainError";
import { buildStaleEditText } from "../../locales/offline/conflictNotifications";
import * as idempotencyRepository from "../../repositories/operations/idempotencyRepository";
import { runIdempotentTransaction } from "../operations/idempotencyService";
import type { ServiceContext } from "../serviceContext";
import { raiseConflict } from "./conflictService";

type Fields = Record<string, unknown>;

const currentRecordSchema = z.looseObject({
  id: z.uuid(),
  childId: z.uuid().optional(),
  version: z.int(),
  date: z.string().optional(),
});
type CurrentRecord = z.infer<typeof currentRecordSchema>;

function findCurrentRecord(error: unknown): CurrentRecord | undefined {
  const isStale = error instanceof DomainError && error.code === "STALE_VERSION";
  return isStale ? currentRecordSchema.safeParse(error.details?.record).data : undefined;
}

/** A field of the request that the record lacks cannot have changed. */
function pickStoredValues(record: Fields, baseValues: Fields): Fields {
  return Object.fromEntries(
    Object.entries(baseValues).map(([name, baseValue]) => [
      name,
      Object.hasOwn(record, name) ? record[name] : baseValue,
    ]),
  );
}

/** Returns the body of the last replaced edit that was stored although the device received no response. */
async function findStoredReplacedEdit({ db, facility, replay }: ServiceContext): Promise<Fields | undefined> {
  const replacedEdits = replay?.replacedEdits ?? [];
  if (replacedEdits.length === 0) {
    return undefined;
  }
  const keys = replacedEdits.map(({ idempotencyKey }) => idempotencyKey);
  const storedKeys = await idempotencyRepository.listStoredKeys(db, facility.id, keys);
  return replacedEdits.findLast(({ idempotencyKey }) => storedKeys.includes(idempotencyKey))?.body;
}

function buildTarget({ resource }: Endpoint, childId: string, date: string | undefined): NotificationTarget {
  return resource === "logbook" && date
    ? { screen: "ChildLogbook", params: { childId, date } }
    : { screen: "ChildRecord", params: { childId } };
}

/**
 * Runs `saveBody` in a transaction. If a replay with `baseValues` is stale, it saves the merge of both edits instead.
 * A field that both changed retains its stored value, and the queued one is stored in a conflict.
 */
export async function runWithStaleEditMerge(
  context: ServiceContext,
  endpoint: Endpoint,
  request: StaleEdit["request"],
  saveBody: (context: ServiceContext, body: object) => Promise<unknown>,
): Promise<unknown> {
  try {
    return await runIdempotentTransaction(context, (transactionContext) => saveBody(transactionContext, request.body));
  } catch (error) {
    const { replay, actor } = context;
    const record = findCurrentRecord(error);
    if (!replay?.baseValues || !record) {
      throw error;
    }

    const { childId, version } = record;
    const replacedEdit = await findStoredReplacedEdit(context);
    const baseValues = { ...pickStoredValues(replacedEdit ?? {}, replay.baseValues), version };
    const queuedValues = { ...baseValues, ...request.body, version };
    const storedValues = pickStoredValues(record, baseValues);
    const { values, conflicts } = mergeEdits<Fields>(baseValues, storedValues, queuedValues);
    // A conflict is about a child, and managers read it. Correspondence and a group's record stay in the outbox instead.
    if (conflicts.length > 0 && (endpoint.isAuthorOnly || !childId)) {
      throw error;
    }
    const overridingValues = mergeEdits<Fields>(baseValues, queuedValues, storedValues).values;
    const edit: StaleEdit = {
      fields: conflicts.map(({ path, localValue = null, remoteValue = null }) => ({
        path,
        storedValue: localValue,
        queuedValue: remoteValue,
      })),
      request: {
        ...request,
        body: { ...overridingValues, recordedOffline: true, baseValues: values },
      },
    };

    return runIdempotentTransaction(context, async (transactionContext) => {
      const result = await saveBody(transactionContext, values);
      if (conflicts.length > 0 && childId) {
        await raiseConflict(transactionContext, {
          kind: "stale_edit",
          childId,
          recordId: record.id,
          at: replay.queuedAt.toISOString(),
          target: buildTarget(endpoint, childId, record.date),
          edit,
          recipients: [(replay.submitter ?? actor).id],
          category: "logbook",
          buildText: buildStaleEditText,
        });
      }
      return result;
    });
  }
}
