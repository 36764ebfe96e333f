import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { getDocument } from "@nidelle/dev/testing/documentFixtures";
import { buildTestInstant, createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { buildRosterCsv, importRoster } from "@nidelle/dev/testing/importFixtures";
import { createTwoFamilies, grantPhotoConsent, uploadMedia } from "@nidelle/dev/testing/mediaFixtures";
import { listDoses } from "@nidelle/dev/testing/medicationFixtures";
import { createConversation, listMessages, sendMessage } from "@nidelle/dev/testing/messageFixtures";
import {
  buildArchive,
  createDepartedChild,
  endEnrollment,
  eraseChild,
  listAuditEvents,
} from "@nidelle/dev/testing/privacyFixtures";
import { createTrackedChild, generateSheet } from "@nidelle/dev/testing/reportFixtures";
import { beforeAll, describe, expect, it } from "vitest";
import { ERASED_TABLES, RETAINED_TABLES } from "../../src/repositories/privacy/childTables";
import { expectError } from "../support/assertions";
import { listTablesContaining } from "../support/databaseSearch";
import { createRecordsInEveryArea, MARKER } from "../support/fullRecord";
import { setUpTestServer } from "../support/server";

const FULL_RECORD_TIMEOUT_MS = 60_000;

const server = await setUpTestServer();

/** Returns a child who has left, with a record in every area. It moves the clock to the day after TEST_DATE. */
async function createFullRecord() {
  const fixture = await createTrackedChild(server);
  const { sheet } = await createRecordsInEveryArea(server, fixture);
  await endEnrollment(fixture, TEST_DATE);
  await server.setCurrentTime(buildTestInstant("10:00", "2027-03-11"));
  return { ...fixture, sheet };
}

async function runRetentionJob(date) {
  await server.setCurrentTime(buildTestInstant("12:00", date));
  await server.runScheduledJob("deleteExpiredChildRecords");
  await server.runPendingJobs();
}

it("lists every table that references children as erased or as retained", async () => {
  const rows = await server.queryRows(`
    SELECT conrelid::regclass::text AS name FROM pg_constraint WHERE confrelid = 'children'::regclass
    UNION SELECT table_name::text FROM information_schema.columns
    WHERE table_schema = 'public' AND column_name = 'child_id'`);

  expect([...ERASED_TABLES, ...RETAINED_TABLES].sort()).toEqual(rows.map((row) => row.name).sort());
});

describe("after the erasure of a full record", () => {
  let fixture;
  let populatedTables;

  beforeAll(async () => {
    fixture = await createFullRecord();
    populatedTables = await listTablesContaining(server, fixture.child.id);
    await eraseChild(fixture);
    await server.runPendingJobs();
  }, FULL_RECORD_TIMEOUT_MS);

  it("had a row in every table of a child's data", () => {
    expect([...ERASED_TABLES, ...RETAINED_TABLES].filter((table) => !populatedTables.includes(table))).toEqual([]);
  });

  it("leaves the child's id only in the retained tables", async () => {
    expect(await listTablesContaining(server, fixture.child.id)).toEqual([...RETAINED_TABLES, "children"].sort());
  });

  it("leaves the child's name only in the identity and on the attendance sheet", async () => {
    expect(await listTablesContaining(server, fixture.child.firstName)).toEqual(["attendance_sheets", "children"]);
  });

  it("leaves the erased text in no table", async () => {
    expect(await listTablesContaining(server, MARKER)).toEqual([]);
  });

  it("retains only the registers and the signed documents", async () => {
    const rows = await server.queryRows("SELECT kind FROM documents WHERE facility_id = $1 ORDER BY kind", [
      fixture.facility.id,
    ]);

    expect(rows.map((row) => row.kind)).toEqual([
      "accident",
      "agreement",
      "attendance_sheet",
      "authorization",
      "authorization",
      "contribution",
      "registration",
    ]);
  });

  it("retains only the files of those documents", async () => {
    const rows = await server.queryRows(
      `SELECT storage_key FROM media WHERE facility_id = $1 AND id IN (
        SELECT unnest(ARRAY[media_id, signed_media_id]) FROM document_versions
        UNION SELECT image_media_id FROM document_signers)`,
      [fixture.facility.id],
    );

    const storageKeys = await server.listStorageKeys(fixture.facility.id);

    expect(storageKeys.sort()).toEqual(rows.map((row) => row.storage_key).sort());
  });

  it("leaves a signed attendance sheet valid", async () => {
    expect(await getDocument(fixture.managerClient, fixture.sheet.id)).toMatchObject({ state: "signed" });
  });

  it("lets the manager read the dose register", async () => {
    expect(await listDoses(fixture.managerClient)).toMatchObject([{ childId: fixture.child.id }]);
  });

  it("ends the guardian's access", async () => {
    expectError(await fixture.guardianClient.get(`/children/${fixture.child.id}`), 404, "NOT_FOUND");
  });

  it("records the erasure in the audit log", async () => {
    const events = await listAuditEvents(fixture.managerClient, { category: "erasures" });

    expect(events).toMatchObject([{ action: "child.erased", childId: fixture.child.id }]);
  });
});

describe("erasure", () => {
  async function createConsentingFamilies() {
    const fixture = await createTwoFamilies(server);
    await grantPhotoConsent(server, fixture.child.id, fixture.guardian.id);
    await grantPhotoConsent(server, fixture.otherChild.id, fixture.otherGuardian.id);
    return { ...fixture, childIds: [fixture.child.id, fixture.otherChild.id] };
  }

  it("deletes a group photo, and another child's archive that holds it", async () => {
    const fixture = await createConsentingFamilies();
    const { childIds, otherChild, educatorClient, managerClient, facility } = fixture;
    await uploadMedia(educatorClient, { purpose: "gallery", childIds });
    await buildArchive(server, managerClient, otherChild.id);
    await endEnrollment(fixture);

    await eraseChild(fixture);
    await server.runPendingJobs();

    expect(await server.listStorageKeys(facility.id)).toEqual([]);
  });

  it("retains a photo of another child", async () => {
    const fixture = await createConsentingFamilies();
    const photo = await uploadMedia(fixture.educatorClient, { purpose: "gallery", childIds: [fixture.otherChild.id] });
    await endEnrollment(fixture);

    await eraseChild(fixture);
    await server.runPendingJobs();

    expect((await fixture.managerClient.get(`/media/${photo.id}`)).status).toBe(200);
  });

  it("removes the child's photo from a message about another child", async () => {
    const fixture = await createConsentingFamilies();
    const { childIds, otherChild, otherGuardian, educatorClient } = fixture;
    const { id: conversationId } = await createConversation(educatorClient, {
      childId: otherChild.id,
      memberIds: [otherGuardian.id],
    });
    const photo = await uploadMedia(educatorClient, { purpose: "message", childIds });
    await sendMessage(server, educatorClient, { conversationId, body: "At the park", attachmentId: photo.id });
    await endEnrollment(fixture);

    await eraseChild(fixture);

    expect(await listMessages(educatorClient, conversationId)).toMatchObject([
      { body: "At the park", attachmentId: null },
    ]);
  });

  it("rejects a replay of the child's creation, whose stored response is cleared", async () => {
    const { managerClient, group } = await createEnrolledChild(server);
    const body = {
      firstName: "Zéphirine",
      lastName: "Roy",
      birthDate: "2024-05-14",
      startDate: "2027-01-04",
      groupId: group.id,
    };
    const child = await getSuccessBody(managerClient.post("/children").set("Idempotency-Key", "key-1").send(body));
    await endEnrollment({ managerClient, child });
    await eraseChild({ managerClient, child });

    const response = await managerClient.post("/children").set("Idempotency-Key", "key-1").send(body);

    expectError(response, 409, "IDEMPOTENCY_KEY_REUSED");
    expect(await listTablesContaining(server, body.firstName)).toEqual(["children"]);
  });

  it.each([null, TEST_DATE])("rejects a child with endDate=%s", async (endDate) => {
    const fixture = await createEnrolledChild(server);
    await endEnrollment(fixture, endDate);

    expectError(await fixture.managerClient.post(`/children/${fixture.child.id}/erase`), 422, "CHILD_STILL_ENROLLED");
  });

  it("rejects the return of an erased child", async () => {
    const fixture = await createDepartedChild(server);
    await eraseChild(fixture);

    const response = await fixture.managerClient.patch(`/children/${fixture.child.id}`).send({ status: "active" });

    expectError(response, 422, "CHILD_ERASED");
  });

  it("does not restore the child from a roster file that predates the erasure", async () => {
    const fixture = await createDepartedChild(server);
    await eraseChild(fixture);
    const csv = buildRosterCsv({ "Date de naissance": fixture.child.birthDate, Allergies: "Kiwi" });

    expect(await importRoster(fixture.managerClient, csv)).toMatchObject({
      rows: [],
      warnings: [{ code: "ERASED_CHILD_SKIPPED", value: "Léa Tremblay" }],
    });
  });

  it("still generates an attendance sheet from the retained attendance", async () => {
    const fixture = await createTrackedChild(server);
    await endEnrollment(fixture);
    await eraseChild(fixture);

    expect(await generateSheet(fixture)).toMatchObject({ kind: "attendance_sheet" });
  });
});

describe("retention", () => {
  it("ends 6 years after the departure by default", async () => {
    expect(await eraseChild(await createDepartedChild(server))).toMatchObject({ retentionEndDate: "2033-03-09" });
  });

  it("follows the facility's setting", async () => {
    const fixture = await createDepartedChild(server);

    await fixture.managerClient.put("/retention-policy").send({ retentionYears: 10 });

    expect(await eraseChild(fixture)).toMatchObject({ retentionEndDate: "2037-03-09" });
  });

  it.each([0, 1.5, 31])("rejects retentionYears=%s", async (retentionYears) => {
    const { managerClient } = await createEnrolledChild(server);

    expectError(await managerClient.put("/retention-policy").send({ retentionYears }), 422, "VALIDATION_FAILED");
  });

  it("retains the records on the last day of the period", async () => {
    const fixture = await createDepartedChild(server);
    await eraseChild(fixture);

    await runRetentionJob("2033-03-09");

    expect(await listTablesContaining(server, fixture.child.id)).toContain("children");
  });

  it("never deletes a child who was not erased", async () => {
    const { child } = await createDepartedChild(server);

    await runRetentionJob("2040-01-01");

    expect(await listTablesContaining(server, child.id)).toContain("children");
  });

  it("deletes every remaining row and file after the period", { timeout: FULL_RECORD_TIMEOUT_MS }, async () => {
    const fixture = await createFullRecord();
    await eraseChild(fixture);

    await runRetentionJob("2033-03-11");

    expect(await listTablesContaining(server, fixture.child.id)).toEqual([]);
    expect(await server.listStorageKeys(fixture.facility.id)).toEqual([]);
  });
});
