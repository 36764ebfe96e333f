import { homeEndpoints, messageEndpoints, notificationEndpoints, rollCallEndpoints } from "@nidelle/contracts";
import { createDeviceAdapters } from "../../../jest/adapters/deviceAdapters";
import { createQueryClient } from "../../api/queryClient";
import { buildQueryKey, buildQueryMeta } from "../../api/useEndpoint";
import { persistReadCache, restoreReadCache } from "../../offline/readCache/readCache";
import { upgradeResponse } from "../../offline/readCache/responseUpgrade";
import { loadAuthStore } from "../authStore";
import { hashPin } from "../pinHash";
import { loadSharedDeviceStore } from "../sharedDeviceStore";

const PIN = "1397";

function buildSession(id) {
  return {
    token: `token-${id}`,
    user: { id, language: "en", sharedDeviceGroupId: "group" },
    facility: { region: "na" },
  };
}
const camille = buildSession("camille");
const diane = buildSession("diane");

async function loadStores(adapters) {
  const authStore = await loadAuthStore(adapters);
  return { adapters, authStore, store: await loadSharedDeviceStore(adapters, authStore) };
}

async function createTablet() {
  const tablet = await loadStores(createDeviceAdapters({}));
  const registration = { device: { id: "device", groupId: "group" }, deviceToken: "token-device", session: diane };
  await tablet.store.getState().registerDevice(registration, await hashPin(PIN, "first-salt"));
  await tablet.store.getState().enrollMember(camille, await hashPin(PIN, "second-salt"));
  return tablet;
}

/** Stores a response of `endpoint` that has `fields`, as if `user` had fetched it. */
async function cacheResponse({ adapters }, { user }, endpoint, fields = {}) {
  const queryClient = createQueryClient();
  await restoreReadCache(adapters.storage, user, queryClient);
  const writer = persistReadCache(adapters.storage, user, queryClient);
  await queryClient.fetchQuery({
    queryKey: buildQueryKey(endpoint, {}),
    meta: buildQueryMeta(endpoint, "response"),
    staleTime: 0,
    queryFn: () => upgradeResponse(endpoint.response, fields, Date.now()),
  });
  writer.stopWrites();
}

async function restoreResponse({ adapters }, { user }, endpoint) {
  const queryClient = createQueryClient();
  await restoreReadCache(adapters.storage, user, queryClient);
  return queryClient.getQueryData(buildQueryKey(endpoint, {}));
}

describe("a shared device's credentials", () => {
  it("start locked after a restart", async () => {
    const { adapters } = await createTablet();

    expect((await loadStores(adapters)).authStore.getState().session).toBeNull();
  });

  it("are only in secure storage", async () => {
    const { adapters } = await createTablet();

    expect([...adapters.storage.values.values()].join()).not.toMatch(/token-|digest/);
  });

  it("hold a different digest for two equal PINs, and not the PIN", async () => {
    const { adapters } = await createTablet();

    const storedText = [...adapters.secureStorage.values.values()].join();

    expect(new Set(storedText.match(/"digest":"\w{64}"/g)).size).toBe(2);
    expect(storedText).not.toContain(`"${PIN}"`);
  });

  it.each([
    [4, true],
    [5, false],
  ])("after %i wrong PINs, answer %s to the correct one", async (attemptCount, isAccepted) => {
    const { store } = await createTablet();
    for (let index = 0; index < attemptCount; index++) {
      await store.getState().unlockDevice("camille", "0000");
    }

    expect(await store.getState().unlockDevice("camille", PIN)).toBe(isAccepted);
  });
});

describe("a shared device's read cache", () => {
  it("gives every member the room's reads", async () => {
    const tablet = await createTablet();
    await cacheResponse(tablet, camille, rollCallEndpoints.getRollCallDay, { date: "2027-03-10" });

    expect(await restoreResponse(tablet, diane, rollCallEndpoints.getRollCallDay)).toMatchObject({
      date: "2027-03-10",
    });
  });

  it.each([
    ["conversations", messageEndpoints.listConversations],
    ["messages", messageEndpoints.listMessages],
    ["notifications", notificationEndpoints.listNotifications],
  ])("gives %s only to the member who fetched them", async (_name, endpoint) => {
    const tablet = await createTablet();
    await cacheResponse(tablet, camille, endpoint);

    expect(await restoreResponse(tablet, diane, endpoint)).toBeUndefined();
    expect(await restoreResponse(tablet, camille, endpoint)).toBeDefined();
  });

  it("combines a member's own unread count with the roster that a colleague fetched later", async () => {
    const tablet = await createTablet();
    await cacheResponse(tablet, diane, homeEndpoints.getHome, {
      roster: { date: "2027-03-09" },
      messages: { unreadCount: 1 },
    });
    await cacheResponse(tablet, camille, homeEndpoints.getHome, {
      roster: { date: "2027-03-10" },
      messages: { unreadCount: 7 },
    });

    const home = await restoreResponse(tablet, diane, homeEndpoints.getHome);

    expect(home).toMatchObject({ roster: { date: "2027-03-10" }, messages: { unreadCount: 1 } });
  });

  it("loses a removed member's private reads", async () => {
    const tablet = await createTablet();
    await cacheResponse(tablet, camille, messageEndpoints.listMessages);

    await tablet.store.getState().removeMember(camille.token);

    expect(await restoreResponse(tablet, camille, messageEndpoints.listMessages)).toBeUndefined();
  });
});
