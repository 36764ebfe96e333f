// The records that a migration fixture has in addition to the demo data, so that a later migration meets rows in every
// table. Each function creates its own facility.

import { randomUUID } from "node:crypto";
import { addDays, type Session, type SharedDeviceRegistration } from "@nidelle/contracts";
import { enableTotp, postUserLogin } from "../accountFixtures";
import { createAnnouncement } from "../announcementFixtures";
import { createOverrideRequest } from "../attendanceFixtures";
import { TEST_DATE, TEST_START_INSTANT } from "../constants";
import { generateEmail } from "../defaultRecords";
import { createObservation } from "../developmentFixtures";
import { SAMPLE_STROKES } from "../documentFixtures";
import { createEmail } from "../emailFixtures";
import { buildTestInstant, createEnrolledChild, getSuccessBody } from "../fixtures";
import { createFlaggedPlate, createMealCheck } from "../mealFixtures";
import { PDF_FILE, uploadMedia } from "../mediaFixtures";
import { createDose, createSignedMedication, createTreatment } from "../medicationFixtures";
import { createFamilyConversation } from "../messageFixtures";
import { createFamilyCall } from "../noticeFixtures";
import { createAccidentReport } from "../paperworkFixtures";
import { buildArchive } from "../privacyFixtures";
import { createTrackedChild, FEBRUARY } from "../reportFixtures";
import { createStaffEvent } from "../roomFixtures";
import { createSharedDeviceClient, registerSharedDevice, reportPickupAttempt } from "../sharedDeviceFixtures";
import * as statementFixtures from "../statementFixtures";
import type { TestServer } from "../testServer";

export interface DeviceCredentials {
  phoneSession: Session;
  tabletRegistration: SharedDeviceRegistration;
  tabletSession: Session;
}

async function createAccountRecords(server: TestServer): Promise<void> {
  const { manager, managerClient, guardianClient } = await createEnrolledChild(server);
  await getSuccessBody(postUserLogin(server, manager, { device: { id: randomUUID(), name: "Office computer" } }));
  const invitation = { name: "Alex Morin", email: generateEmail(), role: "educator" };
  await getSuccessBody(managerClient.post("/users").set("Idempotency-Key", randomUUID()).send(invitation));
  await enableTotp(managerClient);

  await getSuccessBody(guardianClient.patch("/notification-preferences").send({ attendance: false }));
  await getSuccessBody(guardianClient.patch("/email-preferences").send({ dailySummary: true }));
  await server.setCurrentTime(buildTestInstant("19:00", addDays(TEST_DATE, -1)));
  await server.runScheduledJob("enqueueDailySummaries");
  await server.setCurrentTime(TEST_START_INSTANT);
}

async function createRoomRecords(server: TestServer): Promise<void> {
  const fixture = await createFlaggedPlate(server);
  const { child, meal, educatorClient } = fixture;
  await createMealCheck(educatorClient, meal.id, child.id);
  await createFamilyCall(educatorClient, child);
  await createOverrideRequest(fixture);
  await registerSharedDevice(server, fixture);
  await reportPickupAttempt(fixture);

  await createStaffEvent(educatorClient);
  await createStaffEvent(educatorClient, { type: "departure", at: buildTestInstant("09:00") });
  await server.runScheduledJob("updateRatioAlerts");
}

async function createMedicationRecords(server: TestServer): Promise<void> {
  const { educator, medication, managerClient, educatorClient, guardianClient } = await createTreatment(server);
  await getSuccessBody(managerClient.put(`/medication-givers/${educator.id}`).send({ isDesignated: true }));
  await getSuccessBody(educatorClient.put("/dose-signature").send({ strokes: SAMPLE_STROKES }));
  await createDose(educatorClient, medication);
  await getSuccessBody(guardianClient.post(`/authorizations/${medication.authorizationId}/withdraw`));
}

async function createMediaRecords(server: TestServer): Promise<void> {
  const fixture = await createEnrolledChild(server);
  const { child, guardian, managerClient, educatorClient, guardianClient } = fixture;
  const announcementPdf = await uploadMedia(managerClient, { purpose: "announcement" }, PDF_FILE);
  await createAnnouncement(managerClient, { attachmentIds: [announcementPdf.id] });
  const emailPdf = await uploadMedia(educatorClient, { purpose: "email" }, PDF_FILE);
  await createEmail(educatorClient, { recipientIds: [guardian.id], attachmentIds: [emailPdf.id] });
  const observationPhoto = await uploadMedia(educatorClient, { purpose: "observation" });
  await createObservation(fixture, { mediaIds: [observationPhoto.id] });
  const galleryPhoto = await uploadMedia(educatorClient, { purpose: "gallery", childIds: [child.id] });
  await getSuccessBody(guardianClient.put("/gallery-read-marker").send({ mediaId: galleryPhoto.id }));
  await buildArchive(server, guardianClient, child.id);
}

async function createMonthEndRecords(server: TestServer): Promise<void> {
  const fixture = await createEnrolledChild(server);
  const { managerClient } = fixture;
  const rate = { dailyRateCents: 985, maxDaysPerFourWeeks: 20, maxDaysPerYear: 261 };
  await getSuccessBody(managerClient.put("/contribution-rates/2027").send(rate));
  await getSuccessBody(managerClient.put("/statements/settings").send({ incrementMinutes: 10 }));
  const agreement = await statementFixtures.createSignedAgreement(fixture);
  await statementFixtures.createManualLine(fixture, agreement.id);
  await statementFixtures.issueStatements(fixture);
  await statementFixtures.createManualLine(fixture, agreement.id, { month: "2027-03" });
  await statementFixtures.createPayment(fixture);
  await statementFixtures.issueReceipts(fixture);
  await getSuccessBody(managerClient.post("/inspection-exports").send(FEBRUARY));
}

/** For region=na. Call it before seedDemoData, because it runs scheduled jobs that affect every facility. */
export async function createAdditionalRecords(server: TestServer): Promise<void> {
  await createAccountRecords(server);
  await createRoomRecords(server);
  await createMedicationRecords(server);
  await createMediaRecords(server);
  await createMonthEndRecords(server);
}

/** Leaves a PDF and a batch of attendance sheets for the next release's worker. */
export async function createPendingJobs(server: TestServer): Promise<void> {
  const fixture = await createTrackedChild(server);
  await server.setStorageAvailable(false);
  await createAccidentReport(fixture);
  await server.setStorageAvailable(true);
  await getSuccessBody(fixture.managerClient.post("/attendance-sheets/batches").send(FEBRUARY));
}

/** Creates the facilities in which mobile/jest/recordDeviceFixtures.ts works offline. */
export async function createDeviceFacilities(server: TestServer): Promise<DeviceCredentials> {
  const phoneFixture = await createFamilyConversation(server);
  await createObservation(phoneFixture);
  await createSignedMedication(phoneFixture);

  const tabletFixture = await createEnrolledChild(server);
  const tabletRegistration = await registerSharedDevice(server, tabletFixture);
  const { session: tabletSession } = await createSharedDeviceClient(server, tabletRegistration, tabletFixture.educator);
  return { phoneSession: phoneFixture.educatorClient.session, tabletRegistration, tabletSession };
}
