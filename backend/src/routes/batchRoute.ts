import { parse as parseQueryString, unescape as unescapeQueryString } from "node:querystring";
import {
  batchEndpoints,
  getSuccessStatus,
  SKIPPED_ENTRY_STATUS,
  type BatchEntry,
  type BatchResult,
} from "@nidelle/contracts";
import { match } from "path-to-regexp";
import { DomainError } from "../domainError";
import { assertRoleAllowed } from "../middleware/authentication";
import { buildErrorResponse } from "../middleware/errorResponses";
import type { ServiceContext } from "../services/serviceContext";
import { buildRoutes, isBatchableRoute, runBatchableRoute, type Route } from "./mountEndpoint";

/** Builds `POST /batch`, which runs its entries in order, each like a request of its own to one of `routes`. */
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
      const results: BatchResult[] = [];
      const failedOrderingKeys = new Set<string | undefined>();
      for (const entry of body.entries) {
        if (entry.orderingKey !== undefined && failedOrderingKeys.has(entry.orderingKey)) {
          results.push({ status: SKIPPED_ENTRY_STATUS });
          continue;
        }
        try {
          results.push(await runEntry(context, entry));
        } catch (error) {
          failedOrderingKeys.add(entry.orderingKey);
          results.push(buildErrorResponse(error, request));
        }
      }
      return { results };
    },
  });
}
