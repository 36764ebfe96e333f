import { createMemoryFileStorage } from "@nidelle/dev/server/standIns/fileStorage";
import {
  createSentDocument,
  getDocument,
  sendSignature,
  signDocument,
  uploadDocument,
  uploadDocumentFile,
} from "@nidelle/dev/testing/documentFixtures";
import { createChild, createEnrolledChild, createUserClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { PHOTO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";
import { createAccidentReport } from "@nidelle/dev/testing/paperworkFixtures";
import { createTrackedChild, FEBRUARY, getSheetOverview, sendAllSheets } from "@nidelle/dev/testing/reportFixtures";
import pg from "pg";
import { afterEach, describe, expect, it, onTestFinished, vi } from "vitest";
import { computeSha256 } from "../../src/utils/crypto";
import { expectError } from "../support/assertions";
import { downloadPdf, getDocumentText } from "../support/pdfText";
import { setUpTestServer } from "../support/server";
import { waitUntil } from "../support/waitUntil";

const fileStorage = createMemoryFileStorage();
const server = await setUpTestServer({ fileStorage });

afterEach(() => vi.restoreAllMocks());

async function restoreStorageAndRetryJobs() {
  await server.setStorageAvailable(true);
  await server.queryRows(
    "SELECT FROM graphile_worker.reschedule_jobs(ARRAY(SELECT id FROM graphile_worker.jobs), run_at => now())",
  );
  await server.runPendingJobs();
}

/** Unlike GET /documents/:id, the list does not render a pending PDF. */
async function getListedDocument({ managerClient }) {
  return (await managerClient.get("/documents").expect(200)).body.items[0];
}

function listFacilityKeys({ facility }) {
  return fileStorage.listKeys(`${facility.id}/2027-03-10`);
}

/** Runs the pending jobs until one writes a file. Returns a function that lets them finish. */
async function runJobsUntilWrite() {
  const { writeFile } = fileStorage;
  let resumeWrite;
  vi.spyOn(fileStorage, "writeFile").mockImplementationOnce(async (key, content) => {
    await new Promise((resolve) => (resumeWrite = resolve));
    return writeFile(key, content);
  });
  const jobs = server.runPendingJobs();
  await waitUntil(() => resumeWrite);
  return () => {
    resumeWrite();
    return jobs;
  };
}

describe("an accident report while storage fails", () => {
  async function createReportWithoutStorage() {
    const fixture = await createEnrolledChild(server);
    await server.setErrorLogEnabled(false);
    await server.setStorageAvailable(false);
    return { ...fixture, documentId: (await createAccidentReport(fixture)).documentId };
  }

  it("notifies the family", async () => {
    const { guardianClient } = await createReportWithoutStorage();

    expect(await listNotifications(guardianClient)).toMatchObject([{ target: { screen: "AccidentReport" } }]);
  });

  it("emails the family", async () => {
    const { guardian } = await createReportWithoutStorage();

    expect(await server.listEmails(guardian.email)).toHaveLength(1);
  });

  it("has a document with no hash", async () => {
    const { guardianClient, documentId } = await createReportWithoutStorage();

    expect(await getDocument(guardianClient, documentId)).toMatchObject({ isFileReady: false, sha256: null });
  });

  it("answers a download with PDF_NOT_READY", async () => {
    const { guardianClient, documentId } = await createReportWithoutStorage();
    const { fileMediaId } = await getDocument(guardianClient, documentId);

    expectError(await guardianClient.get(`/media/${fileMediaId}`), 503, "PDF_NOT_READY");
  });

  it("gets its PDF from a retry of the job", async () => {
    const fixture = await createReportWithoutStorage();
    await server.runPendingJobs();

    await restoreStorageAndRetryJobs();

    expect(await getListedDocument(fixture)).toMatchObject({ isFileReady: true, sha256: expect.any(String) });
  });

  it("prints the letterhead from the time of the report", async () => {
    const { managerClient, facility, documentId } = await createReportWithoutStorage();
    await managerClient.patch("/facility").send({ name: "Renamed centre" }).expect(200);

    await restoreStorageAndRetryJobs();

    expect(await getDocumentText(managerClient, documentId)).toContain(facility.name);
  });

  it("adds the PDF's hash to a signature that preceded it", async () => {
    const { guardianClient, documentId } = await createReportWithoutStorage();
    await signDocument(guardianClient, documentId);

    await restoreStorageAndRetryJobs();

    const [{ media_id: unsignedMediaId }] = await server.queryRows(
      "SELECT media_id FROM document_versions WHERE document_id = $1",
      [documentId],
    );
    const sha256 = computeSha256(await downloadPdf(guardianClient, unsignedMediaId));
    expect(await getDocument(guardianClient, documentId)).toMatchObject({ sha256, signatures: [{ sha256 }] });
  });

  it("lists a signature before the PDF exists", async () => {
    const { guardianClient, documentId } = await createReportWithoutStorage();

    expect(await signDocument(guardianClient, documentId)).toMatchObject({ signatures: [{ sha256: null }] });
  });
});

describe("a sheet batch while storage fails", () => {
  async function sendSheetsWithoutStorage() {
    const fixture = await createTrackedChild(server);
    await createChild(fixture.managerClient, { groupId: fixture.group.id, firstName: "Noah" });
    await server.setErrorLogEnabled(false);
    await server.setStorageAvailable(false);
    await sendAllSheets(server, fixture);
    return fixture;
  }

  it("stores every sheet once storage returns", async () => {
    const fixture = await sendSheetsWithoutStorage();

    await restoreStorageAndRetryJobs();

    expect(await getSheetOverview(fixture)).toMatchObject({
      batch: { failedCount: 0 },
      sheets: [{ document: { isFileReady: true } }, { document: { isFileReady: true } }],
    });
  });

  it("answers the merged download with PDF_NOT_READY", async () => {
    const { managerClient } = await sendSheetsWithoutStorage();

    expectError(await managerClient.get("/attendance-sheets/pdf").query(FEBRUARY), 503, "PDF_NOT_READY");
  });
});

describe("while a file is being stored", () => {
  it("holds no transaction", async () => {
    await createAccidentReport(await createEnrolledChild(server));
    const finishJobs = await runJobsUntilWrite();

    const transactions = await server.queryRows(
      "SELECT query FROM pg_stat_activity WHERE datname = current_database() AND state = 'idle in transaction'",
    );
    await finishJobs();

    expect(transactions).toEqual([]);
  });

  it("discards the file when its draft is replaced", async () => {
    const fixture = await createEnrolledChild(server);
    const { managerClient } = fixture;
    const photoId = await uploadDocumentFile(managerClient, PHOTO_FILE);
    const mediaId = await uploadDocumentFile(managerClient);
    await server.setStorageAvailable(false);
    const { id } = await uploadDocument(fixture, { mediaId: photoId });
    await server.setStorageAvailable(true);
    const finishJobs = await runJobsUntilWrite();

    await managerClient.patch(`/documents/${id}`).send({ mediaId }).expect(200);
    await finishJobs();

    expect(await listFacilityKeys(fixture)).toHaveLength(1);
  });
});

it("deletes a photo and its thumbnail once their PDF is stored", async () => {
  const fixture = await createEnrolledChild(server);
  await uploadDocument(fixture, { mediaId: await uploadDocumentFile(fixture.managerClient, PHOTO_FILE) });

  await server.runPendingJobs();

  expect(await listFacilityKeys(fixture)).toHaveLength(1);
});

describe("concurrent signatures", () => {
  const SIGNER_NAMES = [..."ABCDEFGHIJKL"].map((initial) => `${initial} Roy`);

  async function createStaffDocument() {
    const fixture = await createEnrolledChild(server);
    const clients = await Promise.all(
      SIGNER_NAMES.map((name) => createUserClient(server, fixture.managerClient, { role: "educator", name })),
    );
    const { id } = await createSentDocument(fixture, clients, { ownerType: "facility", ownerId: fixture.facility.id });
    return { id, clients };
  }

  async function countSignatures(documentId) {
    const query = "SELECT FROM document_signers WHERE document_id = $1 AND signed_at IS NOT NULL";
    return (await server.queryRows(query, [documentId])).length;
  }

  it("are all printed", async () => {
    const { id, clients } = await createStaffDocument();

    await Promise.all(clients.map((client) => signDocument(client, id)));

    expect((await getDocumentText(clients[0], id)).match(/\w Roy/g)).toEqual(SIGNER_NAMES);
  });

  it("do not render a signed PDF that is replaced while it waits", async () => {
    const { id, clients } = await createStaffDocument();
    const { readFile } = fileStorage;
    vi.spyOn(fileStorage, "readFile").mockImplementation(async (key) => {
      await waitUntil(async () => (await countSignatures(id)) === clients.length);
      return readFile(key);
    });
    const writeFile = vi.spyOn(fileStorage, "writeFile");

    const signatures = [];
    for (const client of clients) {
      signatures.push(getSuccessBody(sendSignature(client, id)));
      await waitUntil(async () => (await countSignatures(id)) === signatures.length);
    }
    await Promise.all(signatures);

    const imageCount = clients.length;
    expect(writeFile.mock.calls.length - imageCount).toBeLessThanOrEqual(2);
  });

  it("leave connections to another facility while they wait for the document's lock", async () => {
    const { id, clients } = await createStaffDocument();
    const lockHolder = new pg.Client(server.databaseUrl);
    await lockHolder.connect();
    await lockHolder.query("BEGIN");
    await lockHolder.query("SELECT FROM documents WHERE id = $1 FOR UPDATE", [id]);
    const signatures = Promise.all(clients.map((client) => sendSignature(client, id)));
    onTestFinished(() => Promise.all([lockHolder.end(), signatures]));

    const { educatorClient } = await createEnrolledChild(server);

    expect((await educatorClient.get("/home")).status).toBe(200);
  });
});
