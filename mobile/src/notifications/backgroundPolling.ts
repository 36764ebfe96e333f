import { getLocale, notificationEndpoints } from "@nidelle/contracts";
import type { Adapters } from "../adapters/adapters";
import { createApiClient } from "../api/apiClient";
import { loadAuthStore } from "../auth/authStore";
import { createSignedOutI18n } from "../i18n/signedOutI18n";
import type { RuntimeOptions } from "../runtime/runtime";

const STORAGE_KEY = "nidelle.backgroundPolling.v1";
const MAX_POLLED_COUNT = 20;
const MAX_RECEIVED_ID_COUNT = 500;

/** Stored on the device, because the task can run in a process in which the app never rendered. */
interface PollingState {
  userId: string;
  /** A notification from before the sign-in is not new. */
  startedAt: string;
  /** The notifications that the socket or an earlier poll has delivered to this device, oldest first. */
  receivedIds: string[];
}

function parseState(value: string | null): PollingState | null {
  return JSON.parse(value ?? "null");
}

/** Retains the state of an earlier launch by the same user. */
export async function startPolling({ backgroundTask, storage, clock }: Adapters, userId: string): Promise<void> {
  if (!backgroundTask) {
    return;
  }
  const newState: PollingState = { userId, startedAt: clock.getCurrentTime().toISOString(), receivedIds: [] };
  await storage.updateItem(STORAGE_KEY, (value) => {
    const state = parseState(value);
    return JSON.stringify(state?.userId === userId ? state : newState);
  });
  await backgroundTask.registerTask();
}

export async function stopPolling({ backgroundTask, storage }: Adapters): Promise<void> {
  if (backgroundTask) {
    await Promise.all([storage.removeItem(STORAGE_KEY), backgroundTask.unregisterTask()]);
  }
}

export async function recordReceivedIds({ backgroundTask, storage }: Adapters, ids: string[]): Promise<void> {
  if (backgroundTask) {
    await storage.updateItem(STORAGE_KEY, (value) => {
      const state = parseState(value);
      return JSON.stringify(
        state && { ...state, receivedIds: [...state.receivedIds, ...ids].slice(-MAX_RECEIVED_ID_COUNT) },
      );
    });
  }
}

/** The background task. It displays the unread notifications that this device has not received yet. */
export async function pollNotifications({ adapters, apiUrls }: RuntimeOptions): Promise<void> {
  const { session } = (await loadAuthStore(adapters)).getState();
  if (!session) {
    return;
  }
  const { user, facility, token } = session;
  const api = createApiClient({ baseUrl: apiUrls[facility.region], token, generateUuid: adapters.generateUuid });
  const query = { unreadOnly: "true", limit: MAX_POLLED_COUNT };
  const { items } = await api.callEndpoint(notificationEndpoints.listNotifications, { query });

  // The state is read after the request, during which the user can sign out.
  const state = parseState(await adapters.storage.getItem(STORAGE_KEY));
  if (state?.userId !== user.id) {
    return;
  }
  const notifications = items
    .filter(({ id, createdAt }) => createdAt >= state.startedAt && !state.receivedIds.includes(id))
    .reverse();
  const notificationIds = notifications.map(({ id }) => id);
  const { t } = createSignedOutI18n(getLocale(user.language, facility.region));
  await adapters.pushGateway.displayNotifications(notifications, t("notifications:channels", { returnObjects: true }));
  await recordReceivedIds(adapters, notificationIds);
}
