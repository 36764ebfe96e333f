import type { Endpoint, EndpointInput, EndpointResponse } from "@nidelle/contracts";
import type { Request, Response } from "express";
import type { ServiceContext, SystemContext } from "../services/serviceContext";

/** `request` and `response` give the session and the connection. A controller never parses or sends with them. */
export type Controller<E extends Endpoint> = (
  context: ServiceContext,
  input: EndpointInput<E>,
  http: { request: Request; response: Response },
) => Promise<EndpointResponse<E>>;

export type PublicController<E extends Endpoint> = (
  context: SystemContext,
  input: EndpointInput<E>,
) => Promise<EndpointResponse<E>>;
