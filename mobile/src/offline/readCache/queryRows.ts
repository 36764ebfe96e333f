import * as contracts from "@nidelle/contracts";
import type { Query, QueryClient, QueryKey, QueryMeta } from "@tanstack/react-query";
import { z } from "zod";
import type { QuerySource } from "../../api/queryClient";
import { upgradeResponse } from "./responseUpgrade";

export const READ_CACHE_KEY_PREFIX = "nidelle.readCache.";
export const RELEASE_1_CACHE_KEY = "nidelle.queryCache";

/** One query in storage. */
export interface QueryRow {
  queryKey: QueryKey;
  meta: QueryMeta;
  dataUpdatedAt: number;
  data: unknown;
}

const READ_ENDPOINTS = Object.entries(contracts)
  .flatMap(([exportName, value]): contracts.Endpoint[] =>
    exportName.endsWith("Endpoints") ? Object.values(value) : [],
  )
  .filter(({ method }) => method === "GET");

export type CacheOwner = Pick<contracts.SessionUser, "id" | "sharedDeviceGroupId">;

interface RowKeyPrefixes {
  /** A row outside it belongs to an ended session. */
  device: string;
  user: string;
  /** The rows that all members of a shared device read. Null on a personal device. */
  room: string | null;
}

export function getRowKeyPrefixes({ id, sharedDeviceGroupId }: CacheOwner): RowKeyPrefixes {
  const device = `${READ_CACHE_KEY_PREFIX}${sharedDeviceGroupId ?? id}.`;
  return sharedDeviceGroupId
    ? { device, user: `${device}${id}.`, room: `${device}room.` }
    : { device, user: device, room: null };
}

function findDataSchema({ path, format }: QuerySource): z.ZodType | undefined {
  const response = READ_ENDPOINTS.find((endpoint) => endpoint.path === path)?.response;
  if (!response || format === "response") {
    return response;
  }
  if (format === "pages") {
    return z.object({ pages: z.array(response), pageParams: z.array(z.string().nullable()) });
  }
  return response instanceof z.ZodObject ? response.shape.items : undefined;
}

/** Returns null for a query that must not be in storage. One with a finite `gcTime` must not outlive its screen. */
export function buildQueryRow({ queryKey, meta, gcTime, state }: Query): QueryRow | null {
  const { data, dataUpdatedAt } = state;
  return meta?.isPersisted && gcTime === Infinity && data !== undefined
    ? { queryKey, meta, dataUpdatedAt, data }
    : null;
}

/** Returns false when the row does not fit its endpoint's current schema. */
export function restoreQueryRow(queryClient: QueryClient, { queryKey, meta, dataUpdatedAt, data }: QueryRow): boolean {
  const schema = meta.source ? findDataSchema(meta.source) : z.unknown();
  const upgradedData = schema && upgradeResponse(schema, data, dataUpdatedAt);
  if (upgradedData === undefined) {
    return false;
  }
  const query = queryClient.getQueryCache().build(queryClient, queryClient.defaultQueryOptions({ queryKey, meta }));
  query.setData(upgradedData, { updatedAt: dataUpdatedAt, manual: true });
  return true;
}
