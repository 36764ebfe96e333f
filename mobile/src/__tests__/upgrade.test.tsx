import { randomUUID } from "node:crypto";
import deviceFixture from "@nidelle/dev/migrationFixtures/1.0.0-na/device.json";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { listObservations } from "@nidelle/dev/testing/developmentFixtures";
import { createDeviceFacilityClient, restoreDeviceStorage } from "@nidelle/dev/testing/upgrades/deviceStorageFixtures";
import { buildTestInstant, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { listLogbookValues } from "@nidelle/dev/testing/logbookFixtures";
import { listMessages } from "@nidelle/dev/testing/messageFixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { setAirplaneMode } from "../../jest/airplaneMode";
import { createDevice, launchApp } from "../../jest/device";
import { findChildTile } from "../../jest/home";
import { openMenuEntry, pressButton } from "../../jest/interactions";
import { setUpTestServer } from "../../jest/server";
import { createQueryClient } from "../api/queryClient";
import { restoreReadCache } from "../offline/readCache/readCache";

// An educator used release 1.0.0 offline from 09:30 to 09:50. The server already had Léa's arrival at 08:00,
// the observation "Built a tower." and the logbook note "Typo".
const server = setUpTestServer({}, { fixtureName: "1.0.0-na" });

async function launchUpgradedApp() {
  const device = createDevice(server);
  await restoreDeviceStorage(device.adapters, deviceFixture);
  launchApp(device);
  return device;
}

describe("the read cache of release 1.0.0", () => {
  afterAll(() => server.setReachable(true));

  const CACHE_KEY = "nidelle.queryCache";

  it("restores every query", async () => {
    const { adapters } = createDevice(server);
    await restoreDeviceStorage(adapters, deviceFixture);
    const { user } = JSON.parse(deviceFixture.storage["nidelle.auth.v1"]).identity;
    const queryClient = createQueryClient();

    await restoreReadCache(adapters.storage, user, queryClient);

    const listResources = (queries) => queries.map(({ queryKey }) => queryKey[0]).sort();
    const storedQueries = JSON.parse(deviceFixture.storage[CACHE_KEY]).clientState.queries;
    expect(listResources(queryClient.getQueryCache().getAll())).toEqual(listResources(storedQueries));
  });

  it("shows the roster with its allergies at the first launch, with no network", async () => {
    const device = createDevice(server);
    await restoreDeviceStorage(device.adapters, deviceFixture);
    await device.adapters.storage.updateItem(CACHE_KEY, (json) => {
      const cache = JSON.parse(json);
      const [profile] = cache.clientState.queries.find(({ queryKey }) => queryKey[0] === "safetyProfiles").state.data;
      const fields = { allergen: "Quinoa", severity: "severe", action: "Call 911", isRemovalRequested: false };
      profile.allergies.push({ ...fields, id: randomUUID(), childId: profile.id });
      return JSON.stringify(cache);
    });
    await server.setReachable(false);

    launchApp(device);

    expect(await findChildTile("Quinoa")).toBeOnTheScreen();
  });
});

describe("unsent entries of release 1.0.0", () => {
  let educatorClient;
  let managerClient;
  let child;

  async function getMediaType(mediaId) {
    return (await educatorClient.get(`/media/${mediaId}`)).type;
  }

  async function listStoredMessages() {
    const [conversation] = (await getSuccessBody(educatorClient.get("/conversations"))).items;
    return listMessages(educatorClient, conversation.id);
  }

  beforeAll(async () => {
    educatorClient = await createDeviceFacilityClient(server, deviceFixture, "educator");
    managerClient = await createDeviceFacilityClient(server, deviceFixture, "manager");
    [child] = (await getSuccessBody(managerClient.get("/children"))).items;
    await server.setReachable(false);
    const device = await launchUpgradedApp();
    await screen.findByText(/^Offline · \d+ entries waiting/);

    await setAirplaneMode(server, device, false);
    await openMenuEntry("Unsent entries");
    await screen.findByText("Everything is sent");
    await waitFor(async () => expect(await listStoredMessages()).toHaveLength(2));
  });

  it("stores the corrected arrival and the departure, without the cancelled departure", async () => {
    const query = { childId: child.id, date: TEST_DATE };
    const { events } = await getSuccessBody(managerClient.get("/attendance").query(query));

    expect(events.filter((event) => !event.supersededAt)).toMatchObject([
      { type: "arrival", at: buildTestInstant("07:45") },
      { type: "departure", at: buildTestInstant("09:50"), pickupName: "Sophie Tremblay" },
    ]);
  });

  it("alerts the manager to the pickup attempt", async () => {
    expect(await listNotifications(managerClient)).toContainEqual(
      expect.objectContaining({ title: "A restricted person came for a child" }),
    );
  });

  it("stores the logbook value and deletes the note", async () => {
    expect(await listLogbookValues(educatorClient, child.id)).toEqual(["Calm"]);
  });

  it("stores the new observation with its score and photo", async () => {
    const [observation] = await listObservations({ educatorClient, child });

    expect(observation).toMatchObject({
      notes: "Stacked six blocks.",
      at: buildTestInstant("09:30"),
      scores: { [observation.criteria[0].id]: 1 },
    });
    expect(await getMediaType(observation.mediaIds[0])).toBe("image/jpeg");
  });

  it("stores the edit of the earlier observation", async () => {
    const observations = await listObservations({ educatorClient, child });

    expect(observations.at(-1)).toMatchObject({ notes: "Built a bridge.", at: buildTestInstant("08:30") });
  });

  it("stores the accident report", async () => {
    const { items } = await getSuccessBody(managerClient.get("/accident-reports"));

    expect(items).toMatchObject([{ description: "Fell off the bench.", at: buildTestInstant("09:30") }]);
  });

  it("stores the text message, then the photo message", async () => {
    const messages = await listStoredMessages();

    expect(messages).toMatchObject([{ body: "Léa needs more diapers." }, { body: "" }]);
    expect(await getMediaType(messages[1].attachmentId)).toBe("image/jpeg");
  });
});

describe("drafts of release 1.0.0", () => {
  it("retains no copy of a discarded draft", async () => {
    const { adapters } = await launchUpgradedApp();
    await pressButton("Report an accident");

    await pressButton("Discard the draft");
    await screen.findByRole("button", { name: "Choose" });

    await waitFor(async () =>
      expect(
        (await adapters.storage.listKeys("nidelle.")).filter((key) => /accidentDraft|newAccidentReport/.test(key)),
      ).toEqual([]),
    );
  });

  it("restores the edit of an observation", async () => {
    await launchUpgradedApp();
    await openMenuEntry("Observations");
    await pressButton("Léa Tremblay");
    await pressButton("Built a bridge.");

    await pressButton("Edit observation");

    expect(await screen.findByDisplayValue("Built a bridge and a tunnel.")).toBeOnTheScreen();
  });
});
