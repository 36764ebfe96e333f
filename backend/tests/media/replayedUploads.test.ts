import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

it.each([
  ["2027-03-09T15:00:00Z", "2027-03-09"],
  ["2020-01-01T15:00:00Z", TEST_DATE],
])("shows a photo with queuedAt=%s on the timeline of %s", async (queuedAt, date) => {
  const { managerClient, guardianClient, child } = await createEnrolledChild(server);

  const { id } = await uploadMedia(managerClient, { childIds: [child.id], recordedOffline: true, queuedAt });

  const { items } = await getSuccessBody(guardianClient.get("/timeline").query({ childId: child.id, date }));
  expect(items).toMatchObject([{ recordId: id }]);
});
