import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { listObservations } from "@nidelle/dev/testing/developmentFixtures";
import { getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { listMessageBodies } from "@nidelle/dev/testing/messageFixtures";
import { createDeviceFacilityClient, restoreDeviceStorage } from "@nidelle/dev/testing/upgrades/deviceStorageFixtures";
import { screen, waitFor } from "@testing-library/react-native";
import { createDevice, launchApp } from "../../jest/device";
import { listDeviceFixtures } from "../../jest/deviceFixtures";
import { findChildTile } from "../../jest/home";
import { pressButton } from "../../jest/interactions";
import { setUpTestServer } from "../../jest/server";
import { unlockTablet } from "../../jest/sharedDevice";
import { countDeviceUnsentEntries } from "../offline/outboxStore";

async function launchUpgradedApp(server, deviceFixture) {
  const device = createDevice(server);
  await restoreDeviceStorage(device.adapters, deviceFixture);
  launchApp(device);
  return device;
}

/** A rejected entry counts as unsent. */
function waitForEmptyOutbox({ adapters }) {
  return waitFor(async () => expect(await countDeviceUnsentEntries(adapters.storage)).toBe(0));
}

describe.each(listDeviceFixtures("device.json"))("the phone of $fixtureName", ({ fixtureName, deviceFixture }) => {
  const server = setUpTestServer({}, { fixtureName });

  it("shows the roster with no network", async () => {
    await server.setReachable(false);

    await launchUpgradedApp(server, deviceFixture);

    expect(await findChildTile("Léa Tremblay")).toBeOnTheScreen();
  });

  it("sends every unsent entry", async () => {
    const educatorClient = await createDeviceFacilityClient(server, deviceFixture, "educator");
    const [child] = (await getSuccessBody(educatorClient.get("/children"))).items;

    await waitForEmptyOutbox(await launchUpgradedApp(server, deviceFixture));

    expect(await listObservations({ educatorClient, child })).toContainEqual(
      expect.objectContaining({ notes: "Stacked six blocks.", mediaIds: [expect.any(String)] }),
    );
  });

  it("sends an unsent message", async () => {
    const educatorClient = await createDeviceFacilityClient(server, deviceFixture, "educator");
    const [{ id }] = (await getSuccessBody(educatorClient.get("/conversations"))).items;

    await waitForEmptyOutbox(await launchUpgradedApp(server, deviceFixture));

    expect(await listMessageBodies(educatorClient, id)).toContain("Léa needs more diapers.");
  });

  it("restores the draft of a new observation with its photo", async () => {
    await launchUpgradedApp(server, deviceFixture);

    await pressButton("Note");
    await pressButton(/^Last observed/);

    expect(await screen.findByDisplayValue("Sang a song.")).toBeOnTheScreen();
    expect(await screen.findByLabelText("Remove attachment 1")).toBeOnTheScreen();
  });

  it("restores the draft of an accident report", async () => {
    await launchUpgradedApp(server, deviceFixture);

    await pressButton("Report an accident");

    expect(await screen.findByDisplayValue("Tripped on the mat.")).toBeOnTheScreen();
  });
});

for (const { fixtureName, deviceFixture } of listDeviceFixtures("tablet.json")) {
  describe(`the shared tablet of ${fixtureName}`, () => {
    const server = setUpTestServer({}, { fixtureName });

    it("shows the roster after a member's PIN, with no network", async () => {
      await server.setReachable(false);
      await launchUpgradedApp(server, deviceFixture);

      await unlockTablet("Camille Roy");

      expect(await findChildTile("In at")).toBeOnTheScreen();
    });

    it("sends every unsent entry under its author", async () => {
      const managerClient = await createDeviceFacilityClient(server, deviceFixture, "manager");
      const [child] = (await getSuccessBody(managerClient.get("/children"))).items;

      await waitForEmptyOutbox(await launchUpgradedApp(server, deviceFixture));

      const query = { childId: child.id, date: TEST_DATE };
      const { events } = await getSuccessBody(managerClient.get("/attendance").query(query));
      expect(events).toMatchObject([{ type: "arrival", byUserName: "Camille Roy" }]);
    });
  });
}
