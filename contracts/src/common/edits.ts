import isEqual from "fast-deep-equal";
import { z } from "zod";
import { isObject } from "./values";

/** Every edit increments a record's `version`. An edit that sends an older one is refused with STALE_VERSION. */
export const versionSchema = z.int32().min(1);

/** A field that both edits changed to different values. A removed list item has the value undefined. */
export interface FieldConflict {
  /** Dot-separated, with list indexes of the merged values, as react-hook-form names a field. */
  path: string;
  localValue: unknown;
  remoteValue: unknown;
}

export interface MergeResult<Values> {
  /** A conflicting field has its local value. An item that one edit changed and the other removed is retained. */
  values: Values;
  conflicts: FieldConflict[];
}

type Fields = Record<string, unknown>;

function isItemList(value: unknown): value is Fields[] {
  return Array.isArray(value) && value.every((item) => isObject(item) && typeof item.id === "string");
}

/** Applies both edits' additions and removals. The order is the remote one, unless the local edit changed the list. */
function mergeIds(
  baseIds: unknown[],
  localIds: unknown[],
  remoteIds: unknown[],
  retainedIds: unknown[] = [],
): unknown[] {
  const orderedIds = isEqual(baseIds, localIds) ? [...remoteIds, ...localIds] : [...localIds, ...remoteIds];
  return [...new Set(orderedIds)].filter(
    (id) => !baseIds.includes(id) || retainedIds.includes(id) || (localIds.includes(id) && remoteIds.includes(id)),
  );
}

function findItem(items: Fields[], id: unknown): Fields | undefined {
  return items.find((item) => item.id === id);
}

function listIds(items: Fields[]): unknown[] {
  return items.map(({ id }) => id);
}

/**
 * A three-way merge of two edits of `baseValues`. Objects merge by key, lists of objects with an `id` by id, and a list
 * whose name ends in `Ids` as a set. Any other value, text included, is replaced as a whole.
 */
export function mergeEdits<Values extends object>(
  baseValues: Values,
  localValues: Values,
  remoteValues: Values,
): MergeResult<Values> {
  const conflicts: FieldConflict[] = [];

  function mergeItems(base: Fields[], local: Fields[], remote: Fields[], path: string): unknown[] {
    const changedItems = [...local, ...remote].filter((item) => !isEqual(item, findItem(base, item.id)));
    return mergeIds(listIds(base), listIds(local), listIds(remote), listIds(changedItems)).map((id, index) =>
      mergeValue(findItem(base, id), findItem(local, id), findItem(remote, id), `${path}.${index}`),
    );
  }

  function mergeFields(base: Fields, local: Fields, remote: Fields, path: string): Fields {
    const keys = Object.keys({ ...local, ...remote });
    const entries = keys.map((key) => [
      key,
      mergeValue(base[key], local[key], remote[key], path ? `${path}.${key}` : key),
    ]);
    return Object.fromEntries(entries.filter(([, value]) => value !== undefined));
  }

  function mergeValue(base: unknown, local: unknown, remote: unknown, path: string): unknown {
    if (isEqual(local, base)) {
      return remote;
    }
    if (isEqual(remote, base) || isEqual(local, remote)) {
      return local;
    }
    if (isObject(base) && isObject(local) && isObject(remote)) {
      return mergeFields(base, local, remote, path);
    }
    if (isItemList(base) && isItemList(local) && isItemList(remote)) {
      return mergeItems(base, local, remote, path);
    }
    if (path.endsWith("Ids") && Array.isArray(base) && Array.isArray(local) && Array.isArray(remote)) {
      return mergeIds(base, local, remote);
    }
    conflicts.push({ path, localValue: local, remoteValue: remote });
    return local === undefined ? remote : local;
  }

  return { values: mergeValue(baseValues, localValues, remoteValues, "") as Values, conflicts };
}

/** Returns a value that contains both values of a text or a list, and undefined for any other conflict. */
export function combineConflictValues({ localValue, remoteValue }: FieldConflict): string | unknown[] | undefined {
  if (Array.isArray(localValue) && Array.isArray(remoteValue)) {
    return [...remoteValue, ...localValue.filter((item) => !remoteValue.some((other) => isEqual(item, other)))];
  }
  return typeof localValue === "string" && typeof remoteValue === "string" ? `${remoteValue} ${localValue}` : undefined;
}
