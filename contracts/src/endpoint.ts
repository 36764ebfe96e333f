import type { z } from "zod";
import type { Role } from "./facility/users";
import type { ResourceName } from "./resources";

/** The only definition of a route. It types the controller and the app's call, and generates docs/openapi.json. */
export interface Endpoint {
  method: "GET" | "POST" | "PUT" | "PATCH" | "DELETE";
  /** Each `:name` segment is a field of `params`. */
  path: string;
  /** A public endpoint requires no session. */
  roles: readonly Role[] | "public";
  /** A staff member can call it before setting up the two-step sign-in that the facility requires. */
  isAllowedBeforeTotpSetup?: true;
  params?: z.ZodObject;
  query?: z.ZodObject;
  body?: z.ZodType;
  /** The request is multipart: a `file` part, and a part for each field of `body`. */
  isUpload?: true;
  response?: z.ZodType;
  /** The media type of a response that is a file instead of JSON. */
  downloadType?: string;
  /** See getSuccessStatus for the default. */
  status?: 201 | 202;
  /** Descriptions of the statuses that the controller can set instead, with the same response. */
  otherStatuses?: Record<number, string>;
  /**
   * By default a write runs in one transaction, with its Idempotency-Key. False is for a controller that opens its own
   * transactions, and for a request or response with a secret, which the idempotency record would store.
   */
  hasTransaction?: false;
  /** A read is cached under this resource, and a write invalidates it. */
  resource: ResourceName;
  /** Other resources whose data the response embeds. A change to one of them also invalidates the read. */
  dependsOn?: readonly ResourceName[];
  /** The app can store the request in its outbox, and send it later. The body also accepts the ReplayFields. */
  isQueueable?: true;
  /** The field of a queueable body that holds the instant or the date of the event. The default is `at`. */
  eventTimeField?: string;
  /** A queued request is correspondence, not a care record: only its author can see or submit it. */
  isAuthorOnly?: true;
}

type InputName = "params" | "query" | "body";

/** What a client sends. */
export type EndpointRequest<E extends Endpoint> = { [Name in keyof E & InputName]: z.input<E[Name]> & object };

/** What a controller receives: the request after parsing. */
export type EndpointInput<E extends Endpoint> = { [Name in keyof E & InputName]: z.output<E[Name]> };

export type EndpointResponse<E extends Endpoint> = E extends { response: z.ZodType } ? z.output<E["response"]> : void;

export function getSuccessStatus({ status, response, downloadType }: Endpoint): number {
  return status ?? (response || downloadType ? 200 : 204);
}

export function buildEndpointPath({ path }: Endpoint, params: object = {}): string {
  return path.replace(/:(\w+)/g, (_segment, name: string) => encodeURIComponent(Reflect.get(params, name)));
}
