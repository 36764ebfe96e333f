import { createPickupRestriction } from "@nidelle/dev/testing/attendanceFixtures";
import { createObservation } from "@nidelle/dev/testing/developmentFixtures";
import { createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import {
  createTwoFamilies,
  grantPhotoConsent,
  setAuthorizationResponse,
  uploadMedia,
} from "@nidelle/dev/testing/mediaFixtures";
import { buildArchive, createDownloadLink } from "@nidelle/dev/testing/privacyFixtures";
import { strFromU8, unzipSync } from "fflate";

export const SECRET = "confidential-text";

export async function downloadArchive(server, client, childId, input) {
  await buildArchive(server, client, childId, input);
  const { path } = await createDownloadLink(client, childId);
  const response = await fetch(server.url + path);
  return unzipSync(new Uint8Array(await response.arrayBuffer()));
}

export function listFileNames(entries) {
  return Object.keys(entries).filter((name) => !name.startsWith("json/"));
}

export function readJsonText(entries) {
  const jsonNames = Object.keys(entries).filter((name) => name.startsWith("json/"));
  return JSON.stringify(jsonNames.map((name) => JSON.parse(strFromU8(entries[name]))));
}

export async function createStaffOnlyRecords(server) {
  const fixture = await createEnrolledChild(server);
  await createObservation(fixture, { notes: SECRET });
  await createPickupRestriction(fixture, SECRET);
  return fixture;
}

/** Returns a photo of two children, and a function that withdraws the consent of the other family. */
export async function createGroupPhoto(server) {
  const fixture = await createTwoFamilies(server);
  const { child, guardian, otherChild, otherGuardian, educatorClient } = fixture;
  await grantPhotoConsent(server, child.id, guardian.id);
  const authorizationId = await grantPhotoConsent(server, otherChild.id, otherGuardian.id);
  await uploadMedia(educatorClient, { purpose: "gallery", childIds: [child.id, otherChild.id] });
  const withdrawal = { authorizationId, userId: otherGuardian.id, decision: "withdrawn" };
  return { ...fixture, authorizationId, withdrawConsent: () => setAuthorizationResponse(server, withdrawal) };
}
