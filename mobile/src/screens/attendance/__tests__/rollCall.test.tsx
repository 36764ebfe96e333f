import { createPresentChild } from "@nidelle/dev/testing/attendanceFixtures";
import { createAttendanceEvent, createChild } from "@nidelle/dev/testing/fixtures";
import { screen } from "@testing-library/react-native";
import { launchAndDisconnect } from "../../../../jest/airplaneMode";
import { pressButton, pressElement } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";

const server = setUpTestServer();

describe("evacuation roll call", () => {
  it("counts the present children who are accounted for", async () => {
    const { educator, educatorClient, managerClient, group } = await createPresentChild(server);
    const presentChild = await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    await createAttendanceEvent(educatorClient, { childId: presentChild.id });
    await createChild(managerClient, { groupId: group.id, firstName: "Zoé" });
    await launchAndDisconnect(server, educator);
    await pressButton("Roll call");

    await pressElement("checkbox", "Léa Tremblay");

    expect(await screen.findByText("1 of 2 accounted for")).toBeOnTheScreen();
  });

  it("calls an emergency contact", async () => {
    const device = await launchAndDisconnect(server, (await createPresentChild(server)).educator);
    await pressButton("Roll call");

    await pressButton("Emergency contacts, Léa Tremblay");
    await pressButton("Call Sophie Tremblay");

    expect(device.adapters.links.openUrl).toHaveBeenCalledWith("tel:5145550101");
  });
});
