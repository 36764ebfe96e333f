import { getSuccessStatus, type Endpoint, type EndpointInput, type Role } from "@nidelle/contracts";
import { Router, type Request, type RequestHandler, type Response } from "express";
import type { Controller, Controllers } from "../controllers/controller";
import { authorizeSession } from "../middleware/authentication";
import { sendJson } from "../middleware/jsonResponses";
import { runQueueableWrite, type QueueableWrite } from "../middleware/queuedWrites";
import {
  getIdempotencyHeader,
  getServiceContext,
  getSystemContext,
  runWriteTransaction,
} from "../middleware/requestContext";
import type { ServiceContext } from "../services/serviceContext";

const ROUTER_METHODS = { GET: "get", POST: "post", PUT: "put", PATCH: "patch", DELETE: "delete" } as const;

export interface Route {
  endpoint: Endpoint;
  controller: Controller<Endpoint>;
}

type BatchableEndpoint = Endpoint &
  Pick<QueueableWrite, "method"> & { roles: readonly Role[]; isQueueable: true; isUpload?: never };

interface BatchableRoute {
  endpoint: BatchableEndpoint;
  controller(context: ServiceContext, input: EndpointInput<Endpoint>): Promise<unknown>;
}

export function isBatchableRoute(route: Route): route is Route & BatchableRoute {
  return route.endpoint.isQueueable === true && !route.endpoint.isUpload;
}

/** Pairs each endpoint with the controller of the same name. */
export function buildRoutes<Endpoints extends Record<string, Endpoint>>(
  endpoints: Endpoints,
  controllers: Controllers<NoInfer<Endpoints>>,
): Route[] {
  return Object.entries(endpoints).map(([name, endpoint]) => ({ endpoint, controller: controllers[name] }) as Route);
}

type RawInput = Record<"params" | "query" | "body", unknown>;

function parseInput({ params, query, body, isUpload }: Endpoint, request: RawInput): EndpointInput<Endpoint> {
  return {
    params: params?.parse(request.params),
    query: query?.parse(request.query),
    // The controller of an upload parses its fields, once it has received them.
    body: isUpload ? undefined : body?.parse(request.body),
  };
}

export function runBatchableRoute(
  sessionContext: ServiceContext,
  { endpoint, controller }: BatchableRoute,
  write: QueueableWrite & Pick<RawInput, "params">,
): Promise<unknown> {
  return runQueueableWrite(sessionContext, endpoint, write, (context, body, query) =>
    controller(context, parseInput(endpoint, { ...write, body, query })),
  );
}

/** Checks the role, parses the input, runs the controller of a write in a transaction, and sends the result. */
function mountEndpoint(router: Router, route: Route): void {
  const { endpoint, controller } = route;
  const { method, path, roles, hasTransaction = method !== "GET" } = endpoint;

  function runController(request: Request, response: Response): Promise<unknown> {
    if (isBatchableRoute(route)) {
      const { originalUrl: url, params, query, body = {} } = request;
      const idempotencyKey = getIdempotencyHeader(request);
      const write = { method: route.endpoint.method, url, params, query, body, idempotencyKey };
      return runBatchableRoute(getServiceContext(request), route, write);
    }
    const input = parseInput(endpoint, request);
    if (roles === "public") {
      // Controller types the context of a public endpoint as a SystemContext.
      return controller(getSystemContext(request) as ServiceContext, input, { request, response });
    }
    return hasTransaction
      ? runWriteTransaction(request, (context) => controller(context, input, { request, response }))
      : controller(getServiceContext(request), input, { request, response });
  }

  async function handleRequest(request: Request, response: Response): Promise<void> {
    response.status(getSuccessStatus(endpoint));
    const result = await runController(request, response);
    if (!endpoint.downloadType) {
      await sendJson(response, result);
    }
  }

  const guards = roles === "public" ? [] : [authorizeSession(roles, endpoint.isAllowedBeforeTotpSetup)];
  router[ROUTER_METHODS[method]](path, [...guards, handleRequest]);
}

/** In lower case, because Express matches paths case-insensitively. */
function getFirstSegment(path: string): string | undefined {
  return path.split("/")[1]?.toLowerCase();
}

/**
 * An Express router tries its routes in order, so each first path segment has its own router. A literal path such as
 * `/portraits/progress` must precede `/portraits/:id`.
 */
export function createRouter(routes: Route[]): RequestHandler {
  const routersBySegment = new Map<string | undefined, Router>();
  for (const route of routes) {
    const segment = getFirstSegment(route.endpoint.path);
    const router = routersBySegment.get(segment) ?? Router();
    mountEndpoint(router, route);
    routersBySegment.set(segment, router);
  }
  return (request, response, next) => {
    const router = routersBySegment.get(getFirstSegment(request.path));
    return router ? router(request, response, next) : next();
  };
}
