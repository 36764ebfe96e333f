import type { Endpoint, EndpointInput, EndpointResponse } from "@nidelle/contracts";
import type { Request, Response } from "express";
import type { ServiceContext, SystemContext } from "../services/serviceContext";

/**
 * `http` is for the session, an upload, a download and the endpoint's `otherStatuses`. A queueable JSON endpoint has
 * none, because its request can be an entry of a batch.
 */
export type Controller<E extends Endpoint> = (
  context: E extends { roles: "public" } ? SystemContext : ServiceContext,
  input: EndpointInput<E>,
  http: E extends { isQueueable: true; isUpload?: never } ? undefined : { request: Request; response: Response },
) => Promise<EndpointResponse<E>>;

/** A controller for each endpoint of an area. A missing one fails to compile. */
export type Controllers<Endpoints extends Record<string, Endpoint>> = {
  [Name in keyof Endpoints]: Controller<Endpoints[Name]>;
};
