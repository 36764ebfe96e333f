import {
  DAY_MS,
  developmentEndpoints,
  facilityEndpoints,
  homeEndpoints,
  paperworkEndpoints,
  privacyEndpoints,
} from "@nidelle/contracts";
import { z } from "zod";
import { createDeviceAdapters } from "../../../jest/adapters/deviceAdapters";
import { createQueryClient } from "../../api/queryClient";
import { RequestError } from "../../api/requestError";
import { buildQueryKey, buildQueryOptions } from "../../api/useEndpoint";
import { persistReadCache, restoreReadCache } from "../readCache/readCache";
import { upgradeResponse } from "../readCache/responseUpgrade";

const EMPTY_PAGE = { items: [], nextCursor: null };

describe("upgradeResponse", () => {
  it.each([
    ["list", z.array(z.string()), []],
    ["nullable field", z.string().nullable(), null],
    ["count", z.int(), 0],
    ["version", z.int().min(1), 1],
    ["enum", z.enum(["first", "second"]), "first"],
    ["field with a default", z.boolean().default(true), true],
    ["section", z.object({ date: z.iso.date(), isOpen: z.boolean() }), { date: "1970-01-01", isOpen: false }],
  ])("adds a new %s to a nested record", (_description, fieldSchema, expectedValue) => {
    const schema = z.object({ children: z.array(z.object({ name: z.string(), added: fieldSchema }).nullable()) });

    const data = upgradeResponse(schema, { children: [{ name: "Léa" }, null] }, 0);

    expect(data).toEqual({ children: [{ name: "Léa", added: expectedValue }, null] });
  });

  it("returns nothing instead of emptying a stored value whose type changed", () => {
    expect(upgradeResponse(z.object({ allergies: z.array(z.string()) }), { allergies: "Peanut" }, 0)).toBeUndefined();
  });

  it("has an empty value for every section of Home", () => {
    expect(upgradeResponse(homeEndpoints.getHome.response, {}, 0)).toMatchObject({ roster: { children: [] } });
  });
});

describe("stored queries", () => {
  let storage;

  beforeEach(() => {
    jest.useFakeTimers();
    storage = createDeviceAdapters().storage;
  });
  afterEach(() => jest.useRealTimers());

  async function launchClient(userId = "user") {
    const queryClient = createQueryClient();
    await restoreReadCache(storage, { id: userId }, queryClient);
    persistReadCache(storage, { id: userId }, queryClient);
    return queryClient;
  }

  async function fetchQuery(endpoint, callEndpoint = async () => EMPTY_PAGE) {
    const queryClient = await launchClient();
    await queryClient.prefetchQuery({ ...buildQueryOptions({ callEndpoint }, endpoint, {}), staleTime: 0 });
  }

  async function getRestoredData(endpoint, userId) {
    return (await launchClient(userId)).getQueryData(buildQueryKey(endpoint, {}));
  }

  it("restores a read by default", async () => {
    await fetchQuery(developmentEndpoints.listPortraits);

    expect(await getRestoredData(developmentEndpoints.listPortraits)).toEqual(EMPTY_PAGE);
  });

  it.each([paperworkEndpoints.listAgreements, paperworkEndpoints.listRegistrations, privacyEndpoints.listAuditEvents])(
    "does not store $path",
    async (endpoint) => {
      await fetchQuery(endpoint);

      expect([...storage.values.keys()].join()).not.toContain(endpoint.path);
    },
  );

  it("deletes the row of a read that the server now refuses", async () => {
    await fetchQuery(facilityEndpoints.listGroups);

    await fetchQuery(facilityEndpoints.listGroups, () => Promise.reject(new RequestError("FORBIDDEN", "")));

    expect(await getRestoredData(facilityEndpoints.listGroups)).toBeUndefined();
  });

  it("deletes the rows of another user", async () => {
    await fetchQuery(facilityEndpoints.listGroups);

    await launchClient("other");

    expect(await getRestoredData(facilityEndpoints.listGroups)).toBeUndefined();
  });

  it("restores the other rows when one is damaged", async () => {
    await fetchQuery(facilityEndpoints.listGroups);
    await storage.setItem("nidelle.readCache.user.damaged", "{");

    expect(await getRestoredData(facilityEndpoints.listGroups)).toEqual(EMPTY_PAGE);
  });

  it("drops a read that is 3 days older than the last sync", async () => {
    await fetchQuery(facilityEndpoints.listGroups);
    jest.advanceTimersByTime(3 * DAY_MS);

    await fetchQuery(homeEndpoints.getHome, async () => ({}));

    expect(await getRestoredData(facilityEndpoints.listGroups)).toBeUndefined();
  });

  it("drops every row 14 days after the last response, despite an offline launch", async () => {
    await fetchQuery(facilityEndpoints.listGroups);
    jest.advanceTimersByTime(13 * DAY_MS);
    expect(await getRestoredData(facilityEndpoints.listGroups)).toEqual(EMPTY_PAGE);

    jest.advanceTimersByTime(DAY_MS + 1);

    expect(await getRestoredData(facilityEndpoints.listGroups)).toBeUndefined();
  });
});
