import { getSuccessStatus, type Endpoint, type EndpointInput } from "@nidelle/contracts";
import type { Request, RequestHandler, Router } from "express";
import type { Controller, PublicController } from "../controllers/controller";
import { allowRoles } from "../middleware/authentication";
import { getServiceContext, getSystemContext, runWriteTransaction } from "../middleware/requestContext";

const ROUTER_METHODS = { GET: "get", POST: "post", PUT: "put", PATCH: "patch", DELETE: "delete" } as const;

interface MountOptions {
  /**
   * By default a write runs in runWriteTransaction. False is for a controller that opens its own transactions, and for
   * a request or response with a secret, which the idempotency record would store.
   */
  hasTransaction?: boolean;
}

function parseInput<E extends Endpoint>(endpoint: E, request: Request): EndpointInput<E> {
  return {
    params: endpoint.params?.parse(request.params),
    query: endpoint.query?.parse(request.query),
    body: endpoint.body?.parse(request.body),
  } as EndpointInput<E>;
}

/** Checks only the role. For an upload or a stream, whose handler reads the request and writes the response itself. */
export function mountHandler(router: Router, { method, path, roles }: Endpoint, handler: RequestHandler): void {
  router[ROUTER_METHODS[method]](path, roles === "public" ? [handler] : [allowRoles(roles), handler]);
}

/** Checks the role, parses the input, runs `controller`, and sends its result with the endpoint's status. */
export function mountEndpoint<E extends Endpoint>(
  router: Router,
  endpoint: E,
  controller: Controller<NoInfer<E>>,
  { hasTransaction = endpoint.method !== "GET" }: MountOptions = {},
): void {
  mountHandler(router, endpoint, async (request, response) => {
    const input = parseInput(endpoint, request);
    const result = hasTransaction
      ? await runWriteTransaction(request, (context) => controller(context, input, { request, response }))
      : await controller(getServiceContext(request), input, { request, response });
    response.status(getSuccessStatus(endpoint)).json(result);
  });
}

export function mountPublicEndpoint<E extends Endpoint & { roles: "public" }>(
  router: Router,
  endpoint: E,
  controller: PublicController<NoInfer<E>>,
): void {
  mountHandler(router, endpoint, async (request, response) => {
    const result = await controller(getSystemContext(request), parseInput(endpoint, request));
    response.status(getSuccessStatus(endpoint)).json(result);
  });
}
