// The app's query cache and its reaction to frames, with no screen, for route tests and the benchmark.

import { randomUUID } from "node:crypto";
import { EventEmitter, once } from "node:events";
import {
  childEndpoints,
  logbookEndpoints,
  medicationEndpoints,
  type Endpoint,
  type EndpointRequest,
  type Home,
  type Role,
} from "@nidelle/contracts";
import { createApiClient, type ApiClient } from "@nidelle/mobile/src/api/apiClient";
import { buildHomeOptions, getCachedHome } from "@nidelle/mobile/src/api/cache/homeQuery";
import {
  buildListOptions,
  buildQueryOptions,
  PERSISTED_MEDICATIONS_KEY,
} from "@nidelle/mobile/src/api/cache/queryOptions";
import { invalidateOwnWrite } from "@nidelle/mobile/src/api/invalidation";
import { createQueryClient } from "@nidelle/mobile/src/api/queryClient";
import { CacheUpdater } from "@nidelle/mobile/src/realtime/cacheUpdater";
import { QueryObserver, type QueryObserverOptions } from "@tanstack/react-query";
import type { WebSocket } from "ws";

const IDLE_TIMEOUT_MS = 30_000;

interface HeadlessSession {
  baseUrl: string;
  token: string;
  user: { id: string; role: Role };
  today: string;
}

export class HeadlessApp {
  readonly queryClient = createQueryClient();
  readonly api: ApiClient;
  /** The endpoint path of each request, in order. */
  readonly requestPaths: string[] = [];
  readonly cacheUpdater = new CacheUpdater(this.queryClient);
  private readonly cacheEvents = new EventEmitter();

  /** `socket` is open, and belongs to the same session. */
  constructor(
    { baseUrl, token, user, today }: HeadlessSession,
    readonly socket: WebSocket,
  ) {
    const api = createApiClient({ baseUrl, token, generateUuid: randomUUID });
    this.api = {
      ...api,
      callEndpoint: (endpoint, request, options) => {
        this.requestPaths.push(endpoint.path);
        return api.callEndpoint(endpoint, request, options);
      },
    };
    this.queryClient.getQueryCache().subscribe(() => this.cacheEvents.emit("change"));
    socket.on("message", (data) => this.cacheUpdater.applyFrame(JSON.parse(String(data)), { user, today }));
    this.mountHomeQueries(user.role);
  }

  /** Fetches the query and keeps it active, as a mounted screen does. */
  mountEndpoint<E extends Endpoint>(endpoint: E, request: EndpointRequest<E>): void {
    this.mountQuery(buildQueryOptions(this.api, endpoint, request));
  }

  getHome(): Home | undefined {
    return getCachedHome(this.queryClient);
  }

  /** Sends a write, then refetches what the outbox would. */
  async sendWrite<E extends Endpoint>(endpoint: E, request: EndpointRequest<E>): Promise<void> {
    await this.api.callEndpoint(endpoint, request);
    invalidateOwnWrite(this.queryClient, endpoint.resource, { isSocketOpen: true });
  }

  /** Resolves when no query is fetching and Home satisfies `condition`. */
  async waitUntilIdle(condition: (home: Home) => boolean = () => true): Promise<void> {
    const signal = AbortSignal.timeout(IDLE_TIMEOUT_MS);
    for (
      let home = this.getHome();
      !home || !condition(home) || this.queryClient.isFetching() > 0;
      home = this.getHome()
    ) {
      await once(this.cacheEvents, "change", { signal });
    }
  }

  closeApp(): void {
    this.socket.removeAllListeners("message").terminate();
    this.cacheUpdater.cancelRefetches();
    for (const query of this.queryClient.getQueryCache().getAll()) {
      [...query.observers].forEach((observer) => observer.destroy());
    }
    this.queryClient.clear();
  }

  private mountQuery<Data>(options: QueryObserverOptions<Data>): void {
    new QueryObserver(this.queryClient, options).subscribe(() => undefined);
  }

  /** Home, and the queries of StaffQueryPrefetcher that attendance and logbook frames concern. */
  private mountHomeQueries(role: Role): void {
    this.mountQuery(buildHomeOptions(this.api));
    if (role !== "guardian") {
      this.mountQuery(buildListOptions(this.api, childEndpoints.listChildren, { query: {} }));
      this.mountQuery({
        ...buildListOptions(this.api, medicationEndpoints.listMedications, { query: { filter: "current" } }),
        queryKey: PERSISTED_MEDICATIONS_KEY,
      });
    }
    if (role === "educator") {
      this.mountEndpoint(logbookEndpoints.getOverview, {});
    }
  }
}
