import { getEmailedCode } from "@nidelle/dev/testing/accountFixtures";
import { TEST_DATE, TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import {
  buildTestInstant,
  createAnonymousClient,
  createChild,
  createEnrolledChild,
  createGroup,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { createAllergy } from "@nidelle/dev/testing/mealFixtures";
import { createDepartedChild, eraseChild } from "@nidelle/dev/testing/privacyFixtures";
import { describe, expect, it, onTestFinished } from "vitest";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import { completeRestore } from "../../src/services/restore/restoreService";
import { startRestoredServer } from "../support/backup";
import { setUpTestServer } from "../support/server";

const storedFiles = new Map();
const server = await setUpTestServer({ fileStorage: createMemoryFileStorage(storedFiles) });
await server.runPendingJobs();

/** Takes a backup, runs `applyChange`, and completes the restore on a copy of the files. */
async function restoreBackup(applyChange) {
  const restoredFiles = new Map();
  const restoredServer = await startRestoredServer(server, restoredFiles);
  onTestFinished(restoredServer.stopServer);
  await applyChange?.();
  storedFiles.forEach((content, key) => restoredFiles.set(key, content));
  const { failures } = await completeRestore(restoredServer.context);

  async function readFileText() {
    await restoredServer.runPendingJobs();
    return [...restoredFiles.values()].join();
  }
  return { restoredServer, failures, readFileText };
}

describe("a move to a group that the backup lacks", () => {
  /** The child has no edit before the backup, which therefore has no journal row for their enrollments. */
  async function restoreWithFailedMove() {
    const { managerClient, manager, group, child: otherChild } = await createEnrolledChild(server);
    const child = await createChild(managerClient, { groupId: group.id, endDate: TEST_DATE });
    await server.runPendingJobs();
    let missingGroup;
    const restore = await restoreBackup(async () => {
      missingGroup = await createGroup(managerClient, { name: "Lucioles" });
      await getSuccessBody(managerClient.patch(`/children/${child.id}`).send({ groupId: missingGroup.id }));
      await server.runPendingJobs();
    });
    expect(restore.failures).toHaveLength(1);
    expect(await restore.readFileText()).toContain(missingGroup.id);

    await restore.restoredServer.setCurrentTime(buildTestInstant("10:00", "2027-03-11"));
    const restoredClient = await restore.restoredServer.createUserClient(manager);
    return { ...restore, managerClient: restoredClient, child, otherChild, missingGroup };
  }

  it.each([
    ["erased", eraseChild],
    ["deleted", ({ managerClient, child }) => getSuccessBody(managerClient.delete(`/children/${child.id}`))],
    [
      "merged into another",
      ({ managerClient, child, otherChild }) =>
        getSuccessBody(managerClient.post(`/children/${otherChild.id}/merge`).send({ duplicateChildId: child.id })),
    ],
  ])("leaves no file once the child is %s", async (_description, removeChild) => {
    const restore = await restoreWithFailedMove();

    await removeChild(restore);

    expect(await restore.readFileText()).not.toContain(restore.missingGroup.id);
  });

  it("is reported again by a second run", async () => {
    const { restoredServer, failures } = await restoreWithFailedMove();

    expect((await completeRestore(restoredServer.context)).failures).toEqual(failures);
  });
});

it("leaves no file of a refused address once the account is deleted", async () => {
  const { guardian, guardianClient } = await createEnrolledChild(server);
  const { guardian: previousOwner, guardianClient: previousOwnerClient } = await createEnrolledChild(server);
  async function changeEmail(client, newEmail) {
    await getSuccessBody(client.post("/auth/change-email").send({ newEmail, password: TEST_PASSWORD }));
    const body = { code: await getEmailedCode(server, newEmail), password: TEST_PASSWORD };
    await getSuccessBody(createAnonymousClient(server).post("/auth/confirm-email").send(body));
  }
  await server.runPendingJobs();
  const { restoredServer, failures, readFileText } = await restoreBackup(async () => {
    await changeEmail(previousOwnerClient, generateEmail());
    await changeEmail(guardianClient, previousOwner.email);
    // This replaces the entry that frees the address with one that is repeated too late.
    await changeEmail(previousOwnerClient, generateEmail());
    await server.runPendingJobs();
  });
  expect(failures).toEqual([expect.stringContaining(`user id=${guardian.id}`)]);
  const restoredClient = await restoredServer.createUserClient(guardian);

  await getSuccessBody(restoredClient.post("/auth/delete-account").send({ password: TEST_PASSWORD }));

  expect(await readFileText()).not.toContain(previousOwner.email);
});

describe("an erasure whose files were not yet deleted at the backup", () => {
  it.each([
    ["enrollments", async ({ group }) => group.id],
    [
      "allergy",
      async ({ managerClient, child }) => (await createAllergy(managerClient, child.id, { allergen: "kumquat" })).id,
    ],
    [
      "restriction",
      async ({ managerClient, child }) => {
        const request = managerClient.post("/pickup-restrictions").send({ childId: child.id, name: "Marc Roy" });
        return (await getSuccessBody(request)).id;
      },
    ],
  ])("leaves no file of the child's %s", async (_description, createRecord) => {
    const fixture = await createDepartedChild(server);
    const journaledId = await createRecord(fixture);
    await server.runPendingJobs();
    expect([...storedFiles.values()].join()).toContain(journaledId);
    await eraseChild(fixture);
    onTestFinished(server.runPendingJobs);

    const { readFileText } = await restoreBackup();

    expect(await readFileText()).not.toContain(journaledId);
  });
});
