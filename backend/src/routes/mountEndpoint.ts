import { getSuccessStatus, type Endpoint, type EndpointInput } from "@nidelle/contracts";
import { Router, type Request, type Response } from "express";
import type { Controller, Controllers } from "../controllers/controller";
import { allowRoles } from "../middleware/authentication";
import { getServiceContext, getSystemContext, runWriteTransaction } from "../middleware/requestContext";
import type { ServiceContext } from "../services/serviceContext";

const ROUTER_METHODS = { GET: "get", POST: "post", PUT: "put", PATCH: "patch", DELETE: "delete" } as const;

export interface Route {
  endpoint: Endpoint;
  controller: Controller<Endpoint>;
}

/** Pairs each endpoint with the controller of the same name. */
export function buildRoutes<Endpoints extends Record<string, Endpoint>>(
  endpoints: Endpoints,
  controllers: Controllers<NoInfer<Endpoints>>,
): Route[] {
  return Object.entries(endpoints).map(([name, endpoint]) => ({ endpoint, controller: controllers[name] }) as Route);
}

function parseInput({ params, query, body, isUpload }: Endpoint, request: Request): EndpointInput<Endpoint> {
  return {
    params: params?.parse(request.params),
    query: query?.parse(request.query),
    // The controller of an upload parses its fields, once it has received them.
    body: isUpload ? undefined : body?.parse(request.body),
  };
}

/** Checks the role, parses the input, runs the controller of a write in a transaction, and sends the result. */
function mountEndpoint(router: Router, { endpoint, controller }: Route): void {
  const { method, path, roles, hasTransaction = method !== "GET" } = endpoint;

  function runController(request: Request, response: Response): Promise<unknown> {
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
      response.json(result);
    }
  }

  router[ROUTER_METHODS[method]](path, roles === "public" ? [handleRequest] : [allowRoles(roles), handleRequest]);
}

/** Routes match in order, so a literal path such as `/portraits/progress` must precede `/portraits/:id`. */
export function createRouter(routes: Route[]): Router {
  const router = Router();
  routes.forEach((route) => mountEndpoint(router, route));
  return router;
}
