import {
  buildEndpointPath,
  MAX_PAGE_SIZE,
  type Endpoint,
  type EndpointRequest,
  type EndpointResponse,
  type ErrorBody,
  type Page,
} from "@nidelle/contracts";
import { create as createAxios, isAxiosError, type AxiosRequestConfig } from "axios";
import { RequestError } from "./requestError";

const REQUEST_TIMEOUT_MS = 20_000;
/** An identical write that comes later than this after the last attempt is a new write, not a retry. */
const RETRY_WINDOW_MS = 15 * 60_000;

export interface ApiClient {
  /** For a request with its own headers, timeout or body type. Rejects with a RequestError. */
  sendRequest<Result>(config: AxiosRequestConfig): Promise<Result>;
  callEndpoint<E extends Endpoint>(endpoint: E, request: EndpointRequest<E>): Promise<EndpointResponse<E>>;
  get<Result>(url: string, params?: object): Promise<Result>;
  /** Follows `nextCursor` to the end. Only for lists whose size does not grow with history. */
  getAllPages<Item>(url: string, params?: object): Promise<Item[]>;
  post<Result>(url: string, data?: object): Promise<Result>;
  put<Result>(url: string, data: object): Promise<Result>;
  patch<Result>(url: string, data: object): Promise<Result>;
  delete(url: string): Promise<void>;
}

interface UntypedRequest {
  params?: object;
  query?: unknown;
  body?: unknown;
}

interface ApiClientOptions {
  baseUrl: string;
  token?: string;
  generateUuid(): string;
  onUnauthenticated?: () => void;
}

/** A response with no error envelope comes from a proxy or a captive portal, so the backend was not reached. */
function convertToRequestError(error: unknown, { method, url }: AxiosRequestConfig): RequestError {
  const errorBody = isAxiosError<{ error?: ErrorBody }>(error) ? error.response?.data?.error : undefined;
  return errorBody?.code
    ? new RequestError(errorBody.code, errorBody.message, errorBody.details)
    : new RequestError("NETWORK_UNAVAILABLE", `${method} ${url} failed: ${String(error)}`);
}

/** A client is bound to one region and token, so a delayed request never carries another user's credentials. */
export function createApiClient({ baseUrl, token, generateUuid, onUnauthenticated }: ApiClientOptions): ApiClient {
  const axios = createAxios({
    baseURL: baseUrl,
    timeout: REQUEST_TIMEOUT_MS,
    headers: token ? { Authorization: `Bearer ${token}` } : {},
  });
  let unconfirmedWrite: { signature: string; idempotencyKey: string; attemptedAtMs: number } | null = null;

  async function sendRequest<Result>(config: AxiosRequestConfig): Promise<Result> {
    try {
      return (await axios.request<Result>(config)).data;
    } catch (error) {
      const requestError = convertToRequestError(error, config);
      if (requestError.code === "UNAUTHENTICATED") {
        onUnauthenticated?.();
      }
      throw requestError;
    }
  }

  function findRetryKey(signature: string): string | null {
    if (unconfirmedWrite?.signature !== signature) {
      return null;
    }
    return Date.now() - unconfirmedWrite.attemptedAtMs < RETRY_WINDOW_MS ? unconfirmedWrite.idempotencyKey : null;
  }

  /** A repeat of the previous, unconfirmed write reuses its Idempotency-Key, so that a retry is stored once. */
  async function sendWrite<Result>(config: AxiosRequestConfig): Promise<Result> {
    const signature = JSON.stringify(config);
    const write = { signature, idempotencyKey: findRetryKey(signature) ?? generateUuid(), attemptedAtMs: Date.now() };
    unconfirmedWrite = write;
    const result = await sendRequest<Result>({
      ...config,
      headers: { "Idempotency-Key": write.idempotencyKey },
    });
    if (unconfirmedWrite === write) {
      unconfirmedWrite = null;
    }
    return result;
  }

  async function getAllPages<Item>(url: string, params?: object): Promise<Item[]> {
    const items: Item[] = [];
    let cursor: string | null = null;
    do {
      const page: Page<Item> = await sendRequest({
        method: "GET",
        url,
        params: { ...params, cursor, limit: MAX_PAGE_SIZE },
      });
      items.push(...page.items);
      cursor = page.nextCursor;
    } while (cursor);
    return items;
  }

  function callEndpoint<Result>(endpoint: Endpoint, { params, query, body }: UntypedRequest): Promise<Result> {
    const config = { method: endpoint.method, url: buildEndpointPath(endpoint, params), params: query, data: body };
    return endpoint.method === "GET" ? sendRequest(config) : sendWrite(config);
  }

  return {
    sendRequest,
    callEndpoint,
    getAllPages,
    get: (url, params) => sendRequest({ method: "GET", url, params }),
    post: (url, data = {}) => sendWrite({ method: "POST", url, data }),
    put: (url, data) => sendWrite({ method: "PUT", url, data }),
    patch: (url, data) => sendWrite({ method: "PATCH", url, data }),
    delete: (url) => sendWrite({ method: "DELETE", url }),
  };
}
