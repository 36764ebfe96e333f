import { randomUUID } from "node:crypto";
import type { Child, Media, UploadMediaInput, User } from "@nidelle/contracts";
import type supertest from "supertest";
import { TEST_START_INSTANT } from "./constants";
import {
  createChild,
  createEnrolledChild,
  createGuardianship,
  createUserClient,
  getSuccessBody,
  type EnrolledChildFixture,
  type TestClient,
} from "./fixtures";
import { SAMPLE_JPEG, SAMPLE_MP4, SAMPLE_PDF } from "./data/sampleFiles";
import type { TestServer } from "./testServer";

export interface TestFile {
  name: string;
  content: Buffer;
}

interface AuthorizationResponse {
  authorizationId: string;
  userId: string;
  decision: "signed" | "refused" | "withdrawn";
  respondedAt?: string;
}

export const PHOTO_FILE: TestFile = { name: "photo.jpg", content: SAMPLE_JPEG };
export const VIDEO_FILE: TestFile = { name: "video.mp4", content: SAMPLE_MP4 };
export const PDF_FILE: TestFile = { name: "document.pdf", content: SAMPLE_PDF };

export function sendUpload(client: TestClient, fields: Partial<UploadMediaInput>, file = PHOTO_FILE): supertest.Test {
  return client.post("/media").field(fields).attach("file", file.content, file.name);
}

export function uploadMedia(client: TestClient, fields: Partial<UploadMediaInput>, file = PHOTO_FILE): Promise<Media> {
  return getSuccessBody(sendUpload(client, fields, file));
}

export async function addGuardian(server: TestServer, managerClient: TestClient, childId: string): Promise<TestClient> {
  const client = await createUserClient(server, managerClient, { role: "guardian" });
  await createGuardianship(managerClient, { childId, userId: client.session.user.id });
  return client;
}

/** Extends createEnrolledChild with Noah Morin, in the same group, and his guardian. */
export async function createTwoFamilies(
  server: TestServer,
): Promise<EnrolledChildFixture & { otherChild: Child; otherGuardian: User }> {
  const fixture = await createEnrolledChild(server);
  const { managerClient, group } = fixture;
  const otherChild = await createChild(managerClient, { groupId: group.id, firstName: "Noah", lastName: "Morin" });
  const { session } = await addGuardian(server, managerClient, otherChild.id);
  return { ...fixture, otherChild, otherGuardian: session.user };
}

/** Inserts a photo authorization with no response, and returns its id. */
export async function insertPhotoAuthorization(
  server: TestServer,
  childId: string,
  expiresAt: string | null = null,
): Promise<string> {
  const id = randomUUID();
  await server.queryRows(
    `INSERT INTO authorizations (id, facility_id, child_id, kind, expires_at, created_at)
     SELECT $1, facility_id, id, 'photo', $3, $4 FROM children WHERE id = $2`,
    [id, childId, expiresAt, TEST_START_INSTANT],
  );
  return id;
}

export async function setAuthorizationResponse(server: TestServer, response: AuthorizationResponse): Promise<void> {
  await server.queryRows(
    `INSERT INTO authorization_responses (facility_id, authorization_id, user_id, decision, responded_at)
     SELECT facility_id, id, $2, $3, $4 FROM authorizations WHERE id = $1
     ON CONFLICT (authorization_id, user_id) DO UPDATE SET decision = $3, responded_at = $4`,
    [response.authorizationId, response.userId, response.decision, response.respondedAt ?? TEST_START_INSTANT],
  );
}

/** Inserts a photo authorization that `userId` has signed, and returns its id. */
export async function grantPhotoConsent(server: TestServer, childId: string, userId: string): Promise<string> {
  const authorizationId = await insertPhotoAuthorization(server, childId);
  await setAuthorizationResponse(server, { authorizationId, userId, decision: "signed" });
  return authorizationId;
}
