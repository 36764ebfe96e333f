import {
  buildEndpointPath,
  MINUTE_MS,
  type Endpoint,
  type EndpointRequest,
  type EndpointResponse,
  type ErrorBody,
} from "@nidelle/contracts";
import { create as createAxios, isAxiosError, type AxiosRequestConfig, type AxiosResponseHeaders } from "axios";
import { RequestError } from "./requestError";

const REQUEST_TIMEOUT_MS = 20_000;
const DOWNLOAD_TIMEOUT_MS = 10 * MINUTE_MS;
/** An identical write that comes later than this after the last attempt is a new write, not a retry. */
const RETRY_WINDOW_MS = 15 * MINUTE_MS;

export interface RequestOptions extends Pick<AxiosRequestConfig, "signal" | "timeout" | "onUploadProgress"> {
  /** Null omits the Idempotency-Key header. */
  idempotencyKey?: string | null;
}

/** Each method rejects with a RequestError. */
export interface ApiClient {
  /** By default, a write has a generated Idempotency-Key. */
  callEndpoint<E extends Endpoint>(
    endpoint: E,
    request: EndpointRequest<E>,
    options?: RequestOptions,
  ): Promise<EndpointResponse<E>>;
  /** By default, an upload has no Idempotency-Key. */
  uploadForm<E extends Endpoint & { isUpload: true }>(
    endpoint: E,
    request: Omit<EndpointRequest<E>, "body"> & { body: FormData },
    options: RequestOptions,
  ): Promise<EndpointResponse<E>>;
  downloadBytes<E extends Endpoint & { downloadType: string }>(
    endpoint: E,
    request: EndpointRequest<E>,
    signal?: AbortSignal,
  ): Promise<Uint8Array<ArrayBuffer>>;
  /** Only for the outbox, which persists each request with its method and URL. */
  sendRequest(config: AxiosRequestConfig & RequestOptions): Promise<void>;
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

function buildRequestConfig(endpoint: Endpoint, { params, query, body }: UntypedRequest): AxiosRequestConfig {
  return { method: endpoint.method, url: buildEndpointPath(endpoint, params), params: query, data: body };
}

/** The error envelope of a download also arrives as bytes, and convertToRequestError needs it parsed. */
function parseBinaryResponse(body: ArrayBuffer, headers: AxiosResponseHeaders): unknown {
  const bytes = new Uint8Array(body);
  const isJson = String(headers["content-type"]).startsWith("application/json");
  return isJson ? JSON.parse(new TextDecoder().decode(bytes)) : bytes;
}

/** A client is bound to one region and token, so a delayed request never carries another user's credentials. */
export function createApiClient({ baseUrl, token, generateUuid, onUnauthenticated }: ApiClientOptions): ApiClient {
  const axios = createAxios({
    baseURL: baseUrl,
    timeout: REQUEST_TIMEOUT_MS,
    headers: token ? { Authorization: `Bearer ${token}` } : {},
  });
  let unconfirmedWrite: { signature: string; idempotencyKey: string; attemptedAtMs: number } | null = null;

  async function sendRequest<Result>({
    idempotencyKey,
    ...config
  }: AxiosRequestConfig & RequestOptions): Promise<Result> {
    const headers = idempotencyKey ? { "Idempotency-Key": idempotencyKey } : {};
    try {
      return (await axios.request<Result>({ ...config, headers })).data;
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
  async function sendWrite<Result>(config: AxiosRequestConfig, options: RequestOptions): Promise<Result> {
    const signature = JSON.stringify(config);
    const write = { signature, idempotencyKey: findRetryKey(signature) ?? generateUuid(), attemptedAtMs: Date.now() };
    unconfirmedWrite = write;
    const result = await sendRequest<Result>({ ...config, ...options, idempotencyKey: write.idempotencyKey });
    if (unconfirmedWrite === write) {
      unconfirmedWrite = null;
    }
    return result;
  }

  function callEndpoint<Result>(
    endpoint: Endpoint,
    request: UntypedRequest,
    options: RequestOptions = {},
  ): Promise<Result> {
    const config = buildRequestConfig(endpoint, request);
    const needsGeneratedKey = endpoint.method !== "GET" && options.idempotencyKey === undefined;
    return needsGeneratedKey ? sendWrite(config, options) : sendRequest({ ...config, ...options });
  }

  function downloadBytes(
    endpoint: Endpoint,
    request: UntypedRequest,
    signal?: AbortSignal,
  ): Promise<Uint8Array<ArrayBuffer>> {
    return sendRequest({
      ...buildRequestConfig(endpoint, request),
      responseType: "arraybuffer",
      transformResponse: parseBinaryResponse,
      signal,
      timeout: DOWNLOAD_TIMEOUT_MS,
    });
  }

  return {
    callEndpoint,
    uploadForm: (endpoint, request, options) => sendRequest({ ...buildRequestConfig(endpoint, request), ...options }),
    downloadBytes,
    sendRequest,
  };
}
