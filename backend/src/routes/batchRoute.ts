import { parse as parseQueryString, unescape as unescapeQueryString } from "node:querystring";
import {
  batchEndpoints,
  getSuccessStatus,
  SKIPPED_ENTRY_STATUS,
  type BatchEntry,
  type BatchResult,
} from "@nidelle/contracts";
import pLimit from "p-limit";
import { match } from "path-to-regexp";
import { DomainError } from "../domainError";
import { assertRoleAllowed } from "../middleware/authentication";
import { buildErrorResponse } from "../middleware/errorResponses";
import type { ServiceContext } from "../services/serviceContext";
import { buildRoutes, isBatchableRoute, runBatchableRoute, type Route } from "./mountEndpoint";

/** Each sequence holds a connection, and one batch must leave most of the pool to other requests. */
const MAX_CONCURRENT_SEQUENCE_COUNT = 3;

/** Each entry is paired with its index in `entries`. The entries that have no ordering key form one sequence. */
function groupByOrderingKey(entries: BatchEntry[]): [number, BatchEntry][][] {
  const orderingKeys = [...new Set(entries.map(({ orderingKey }) => orderingKey))];
  return orderingKeys.map((key) => [...entries.entries()].filter(([, { orderingKey }]) => orderingKey === key));
}

/** Builds `POST /batch`, which runs each entry like a request of its own to one of `routes`. */
export function buildBatchRoutes(routes: Route[]): Route[] {
  const matchers = routes
    .filter(isBatchableRoute)
    .map((route) => ({ route, matchPath: match(route.endpoint.path, { decode: unescapeQueryString }) }));

  async function runEntry(context: ServiceContext, entry: BatchEntry): Promise<BatchResult> {
    const [path = "", queryString = ""] = entry.url.split("?");
    for (const { route, matchPath } of matchers) {
      const pathMatch = route.endpoint.method === entry.method && matchPath(path);
      if (pathMatch) {
        assertRoleAllowed(route.endpoint.roles, context.actor.role);
        const write = { ...entry, params: pathMatch.params, query: parseQueryString(queryString) };
        return { status: getSuccessStatus(route.endpoint), body: await runBatchableRoute(context, route, write) };
      }
    }
    throw new DomainError("NOT_FOUND", `No queueable route matches ${entry.method} ${path}`);
  }

  return buildRoutes(batchEndpoints, {
    async runBatch(context, { body }, { request }) {
      const results = body.entries.map((): BatchResult => ({ status: SKIPPED_ENTRY_STATUS }));
      await pLimit(MAX_CONCURRENT_SEQUENCE_COUNT).map(groupByOrderingKey(body.entries), async (sequence) => {
        for (const [index, entry] of sequence) {
          try {
            results[index] = await runEntry(context, entry);
          } catch (error) {
            results[index] = buildErrorResponse(error, request);
            if (entry.orderingKey !== undefined) {
              return;
            }
          }
        }
      });
      return { results };
    },
  });
}
