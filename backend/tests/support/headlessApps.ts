import { HeadlessApp } from "@nidelle/dev/testing/apps/headlessApp";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { expect, onTestFinished } from "vitest";
import { openSocket } from "./socket";

/** The app derives the `arrivalAt` of its persisted medications from the roster. */
const COMPARED_QUERIES = { predicate: ({ queryKey }) => queryKey[0] !== "medications" };

/** Resolves once Home has loaded, with an empty `requestPaths`. `settleCache` waits for every frame and refetch. */
export async function openApp(server, client) {
  const { socket, flushEvents, listPayloads } = await openSocket(server, client);
  const { token, user } = client.session;
  const app = new HeadlessApp({ baseUrl: server.url, token, user, today: TEST_DATE }, socket);
  onTestFinished(() => app.closeApp());

  async function settleCache() {
    await flushEvents();
    app.cacheUpdater.flushRefetches();
    await app.waitUntilIdle();
  }

  await settleCache();
  app.requestPaths.length = 0;
  return Object.assign(app, { flushEvents, listPayloads, settleCache });
}

/** Returns the manager's, the educator's and the guardian's. */
export function openRoleApps(server, { managerClient, educatorClient, guardianClient }) {
  return Promise.all([managerClient, educatorClient, guardianClient].map((client) => openApp(server, client)));
}

export function settleCaches(apps) {
  return Promise.all(apps.map((app) => app.settleCache()));
}

/** Asserts that refetching every query changes none of them. */
export async function expectCurrentCaches(apps) {
  await settleCaches(apps);
  for (const { queryClient } of apps) {
    const cachedData = queryClient.getQueriesData(COMPARED_QUERIES);
    await queryClient.refetchQueries({}, { throwOnError: true });
    expect(cachedData).toEqual(queryClient.getQueriesData(COMPARED_QUERIES));
  }
}
