import { z } from "zod";
import { DomainError } from "../../domainError";
import * as mergeRepository from "../../repositories/children/mergeRepository";
import type { MergeIds } from "../../repositories/children/mergeRepository";
import { isSameUuid } from "../../utils/uuids";
import type { ServiceContext } from "../serviceContext";

const childReferencesSchema = z.object({ childId: z.uuid().nullish(), childIds: z.array(z.uuid()).optional() });

/** Returns a copy of a request's body or query in which `childId` and `childIds` name the retained children. */
export function replaceMergedChildIds<Fields>(fields: Fields, merges: MergeIds[]): Fields {
  if (merges.length === 0) {
    return fields;
  }
  const getRetainedId = (id: string): string =>
    merges.find(({ duplicateId }) => isSameUuid(duplicateId, id))?.childId ?? id;
  const { childId, childIds } = childReferencesSchema.safeParse(fields).data ?? {};
  return {
    ...fields,
    ...(childId && { childId: getRetainedId(childId) }),
    ...(childIds && { childIds: [...new Set(childIds.map(getRetainedId))] }),
  };
}

/**
 * A device can name a child that a merge has since deleted. `runWrite` first runs with no merge, so that an ordinary
 * write needs no extra query. After NOT_FOUND it runs again with the facility's merges, for replaceMergedChildIds.
 */
export async function runWithMergedChildren<Result>(
  { db, facility }: ServiceContext,
  runWrite: (merges: MergeIds[]) => Promise<Result>,
): Promise<Result> {
  try {
    return await runWrite([]);
  } catch (error) {
    const isNotFound = error instanceof DomainError && error.code === "NOT_FOUND";
    const merges = isNotFound ? await mergeRepository.listMerges(db, facility.id) : [];
    if (merges.length === 0) {
      throw error;
    }
    return runWrite(merges);
  }
}
