import { addDays } from "@nidelle/contracts";
import { enableTotp, postUserLogin } from "@nidelle/dev/testing/accountFixtures";
import { TEST_DATE, TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import {
  buildTestInstant,
  createAnonymousClient,
  createChild,
  createClient,
  createEnrolledChild,
  createFacility,
  createGroup,
  getEmailedLink,
  getSuccessBody,
} from "@nidelle/dev/testing/fixtures";
import { createAllergy, createFlaggedPlate, createMeal, listMealPlates } from "@nidelle/dev/testing/mealFixtures";
import { endEnrollment, eraseChild } from "@nidelle/dev/testing/privacyFixtures";
import { describe, expect, it, onTestFinished } from "vitest";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import * as restoreService from "../../src/services/restore/restoreService";
import { expectError } from "../support/assertions";
import { startRestoredServer } from "../support/backup";
import { setUpTestServer } from "../support/server";

const storedFiles = new Map();
const server = await setUpTestServer({ fileStorage: createMemoryFileStorage(storedFiles) });
await server.runPendingJobs();

async function takeBackup(survivingFiles = storedFiles) {
  await server.runPendingJobs();
  const restoredServer = await startRestoredServer(server, survivingFiles);
  onTestFinished(restoredServer.stopServer);
  return restoredServer;
}

async function completeRestore({ context }) {
  await server.runPendingJobs();
  return restoreService.completeRestore(context);
}

async function acceptInvitation(sendingServer, receivingServer, email) {
  const code = (await getEmailedLink(sendingServer, email)).searchParams.get("code");
  return createAnonymousClient(receivingServer).post("/auth/accept-invite").send({ code, password: "quatre mésanges" });
}

describe("with the journal", () => {
  it("ends every session", async () => {
    const { managerClient } = await createFacility(server);
    const restoredServer = await takeBackup();

    await completeRestore(restoredServer);

    expectError(await createClient(restoredServer, managerClient.session).get("/me"), 401, "UNAUTHENTICATED");
  });

  it("invalidates every emailed code", async () => {
    const { managerClient } = await createFacility(server);
    const email = generateEmail();
    await managerClient.post("/users").send({ name: "Alex Morin", email, role: "educator" });
    const restoredServer = await takeBackup();

    await completeRestore(restoredServer);

    expect((await acceptInvitation(server, restoredServer, email)).body.error.code).toBe("CODE_INVALID");
  });

  it("accepts the password and the authenticator that have not changed since the backup", async () => {
    const { manager, managerClient } = await createFacility(server);
    const { totpCode } = await enableTotp(managerClient);
    const restoredServer = await takeBackup();

    await completeRestore(restoredServer);

    expect((await postUserLogin(restoredServer, manager, { totpCode })).status).toBe(200);
  });

  it("repeats no entry in a second run", async () => {
    const { managerClient } = await createFacility(server);
    const restoredServer = await takeBackup();
    await managerClient
      .post("/auth/change-password")
      .send({ currentPassword: TEST_PASSWORD, newPassword: "quatre mésanges" });

    const reports = [await completeRestore(restoredServer), await completeRestore(restoredServer)];

    expect(reports).toMatchObject([{ entryCount: 1 }, { entryCount: 0 }]);
  });

  it("reports a child's move to a group that the backup lacks", async () => {
    const { managerClient, child } = await createEnrolledChild(server);
    const restoredServer = await takeBackup();
    const group = await createGroup(managerClient, { name: "Lucioles" });
    await managerClient.patch(`/children/${child.id}`).send({ groupId: group.id });

    const { failures } = await completeRestore(restoredServer);

    expect(failures).toEqual([expect.stringContaining(`id=${child.id} references group id=${group.id}`)]);
  });

  it("reports a merge into a child whom the backup lacks", async () => {
    const { managerClient, child: duplicate, group } = await createEnrolledChild(server);
    const restoredServer = await takeBackup();
    const child = await createChild(managerClient, { groupId: group.id });
    await managerClient.post(`/children/${child.id}/merge`).send({ duplicateChildId: duplicate.id }).expect(200);

    const { failures } = await completeRestore(restoredServer);

    expect(failures).toEqual([expect.stringContaining(`id=${duplicate.id} was merged into child id=${child.id}`)]);
  });
});

describe("a past meal, after a restore has repeated an allergy's change", () => {
  /** The journal takes its time from PostgreSQL's clock, which tests do not control. */
  async function listRestoredPlates({ manager, meal }, restoredServer, changedAt) {
    await server.queryRows("UPDATE journal_entries SET created_at = $1 WHERE data IS NOT NULL", [changedAt]);
    await completeRestore(restoredServer);
    await restoredServer.setCurrentTime(buildTestInstant("09:00", addDays(TEST_DATE, 2)));
    return listMealPlates(await restoredServer.createUserClient(manager), meal.id);
  }

  it.each([
    ["omits an allergy that was added after it", buildTestInstant("09:00", addDays(TEST_DATE, 1)), 0],
    ["includes an allergy that was added before it", buildTestInstant("10:00"), 1],
  ])("%s", async (_description, changedAt, expectedFlagCount) => {
    const { manager, managerClient, child } = await createEnrolledChild(server);
    const meal = await createMeal(managerClient);
    const restoredServer = await takeBackup();
    await createAllergy(managerClient, child.id);

    const plates = await listRestoredPlates({ manager, meal }, restoredServer, changedAt);

    expect(plates.filter(({ isFlagged }) => isFlagged)).toHaveLength(expectedFlagCount);
  });

  it("retains an allergen that was edited after it", async () => {
    const fixture = await createFlaggedPlate(server);
    const restoredServer = await takeBackup();
    await getSuccessBody(fixture.managerClient.patch(`/allergies/${fixture.allergy.id}`).send({ allergen: "Kiwi" }));

    const plates = await listRestoredPlates(fixture, restoredServer, buildTestInstant("09:00", addDays(TEST_DATE, 1)));

    expect(plates).toMatchObject([{ isFlagged: true, findings: [{ allergen: "peanut" }] }]);
  });
});

it("deletes the journal's copy of an erased child's allergy", async () => {
  const fixture = await createEnrolledChild(server);
  await createAllergy(fixture.managerClient, fixture.child.id, { allergen: "kumquat" });
  await server.runPendingJobs();
  expect([...storedFiles.values()].join()).toContain("kumquat");

  await endEnrollment(fixture);
  await eraseChild(fixture);
  await server.runPendingJobs();

  expect([...storedFiles.values()].join()).not.toContain("kumquat");
});

describe("without the journal", () => {
  it("refuses to complete as if nothing had changed", async () => {
    const restoredServer = await takeBackup(new Map());

    await expect(completeRestore(restoredServer)).rejects.toThrow("lacks this database's journal");
  });

  it("ends every session before it refuses", async () => {
    const { managerClient } = await createFacility(server);
    const restoredServer = await takeBackup(new Map());

    await Promise.allSettled([completeRestore(restoredServer)]);

    expectError(await createClient(restoredServer, managerClient.session).get("/me"), 401, "UNAUTHENTICATED");
  });

  it("lets nobody sign in", async () => {
    const { manager } = await createFacility(server);
    const restoredServer = await takeBackup(new Map());

    await restoreService.completeRestoreWithoutJournal(restoredServer.context);

    expectError(await postUserLogin(restoredServer, manager), 401, "INVALID_CREDENTIALS");
  });

  it("returns their profile to the manager whom the operator invites", async () => {
    const { manager } = await createFacility(server);
    const restoredServer = await takeBackup(new Map());
    await restoreService.completeRestoreWithoutJournal(restoredServer.context);

    await restoreService.inviteManager(restoredServer.context, manager);

    expect((await acceptInvitation(restoredServer, restoredServer, manager.email)).body.user.id).toBe(manager.id);
  });
});
