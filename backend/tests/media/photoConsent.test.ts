import { addDays } from "@nidelle/contracts";
import { TEST_DATE } from "@nidelle/dev/testing/constants";
import { buildTestInstant, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import {
  addGuardian,
  createTwoFamilies,
  grantPhotoConsent,
  insertPhotoAuthorization,
  setAuthorizationResponse,
  uploadMedia,
} from "@nidelle/dev/testing/mediaFixtures";
import { describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const franceServer = await setUpTestServer({ settings: { region: "eu" } });

const VISIBLE = { list: true, home: true, bytes: true, thumbnail: true, metadata: true };
const HIDDEN = { list: false, home: false, bytes: false, thumbnail: false, metadata: false };

async function createSharedPhoto(targetServer = server) {
  const fixture = await createTwoFamilies(targetServer);
  const media = await uploadMedia(fixture.educatorClient, { childIds: [fixture.child.id, fixture.otherChild.id] });
  return { ...fixture, media };
}

async function getVisibility(client, { id }) {
  return {
    list: (await client.get("/media")).text.includes(id),
    home: (await client.get("/home")).text.includes(id),
    bytes: (await client.get(`/media/${id}`)).ok,
    thumbnail: (await client.get(`/media/${id}/thumbnail`)).ok,
    metadata: (await client.get(`/media/${id}/metadata`)).ok,
  };
}

it("hides a photo that shows another family's child without an authorization", async () => {
  const { guardianClient, media } = await createSharedPhoto();

  expect(await getVisibility(guardianClient, media)).toEqual(HIDDEN);
});

it("hides the photo while the authorization is pending", async () => {
  const { guardianClient, media, otherChild } = await createSharedPhoto();
  await insertPhotoAuthorization(server, otherChild.id);

  expect(await getVisibility(guardianClient, media)).toEqual(HIDDEN);
});

it("shows the photo once the other family has signed, with no authorization for the guardian's own child", async () => {
  const { guardianClient, media, otherChild, otherGuardian } = await createSharedPhoto();
  await grantPhotoConsent(server, otherChild.id, otherGuardian.id);

  expect(await getVisibility(guardianClient, media)).toEqual(VISIBLE);
});

it("shows staff a photo without consent", async () => {
  const { managerClient, media } = await createSharedPhoto();

  expect((await managerClient.get(`/media/${media.id}`)).status).toBe(200);
});

it("grants no access by itself", async () => {
  const { educatorClient, guardianClient, otherChild, otherGuardian } = await createTwoFamilies(server);
  const media = await uploadMedia(educatorClient, { childIds: [otherChild.id] });
  await grantPhotoConsent(server, otherChild.id, otherGuardian.id);

  expect(await getVisibility(guardianClient, media)).toEqual(HIDDEN);
});

it.each([
  [TEST_DATE, VISIBLE],
  [addDays(TEST_DATE, -1), HIDDEN],
])("treats expiresAt=%s as the last valid date", async (expiresAt, expectedVisibility) => {
  const { guardianClient, media, otherChild, otherGuardian } = await createSharedPhoto();
  const authorizationId = await insertPhotoAuthorization(server, otherChild.id, expiresAt);
  await setAuthorizationResponse(server, { authorizationId, userId: otherGuardian.id, decision: "signed" });

  expect(await getVisibility(guardianClient, media)).toEqual(expectedVisibility);
});

it.each(["refused", "withdrawn"])("hides the photo when a second guardian has %s", async (decision) => {
  const { guardianClient, managerClient, media, otherChild, otherGuardian } = await createSharedPhoto();
  const authorizationId = await grantPhotoConsent(server, otherChild.id, otherGuardian.id);
  const { user } = (await addGuardian(server, managerClient, otherChild.id)).session;

  await setAuthorizationResponse(server, { authorizationId, userId: user.id, decision });

  expect(await getVisibility(guardianClient, media)).toEqual(HIDDEN);
});

describe("a new authorization after a refusal", () => {
  async function createRefusedPhoto() {
    const fixture = await createSharedPhoto();
    await setAuthorizationResponse(server, {
      authorizationId: await insertPhotoAuthorization(server, fixture.otherChild.id),
      userId: fixture.otherGuardian.id,
      decision: "refused",
      respondedAt: buildTestInstant("08:00", addDays(TEST_DATE, -7)),
    });
    return fixture;
  }

  it("gives consent when the guardian who refused signs it", async () => {
    const { guardianClient, media, otherChild, otherGuardian } = await createRefusedPhoto();

    await grantPhotoConsent(server, otherChild.id, otherGuardian.id);

    expect(await getVisibility(guardianClient, media)).toEqual(VISIBLE);
  });

  it("gives no consent when only another guardian signs it", async () => {
    const { guardianClient, managerClient, media, otherChild } = await createRefusedPhoto();
    const { user } = (await addGuardian(server, managerClient, otherChild.id)).session;

    await grantPhotoConsent(server, otherChild.id, user.id);

    expect(await getVisibility(guardianClient, media)).toEqual(HIDDEN);
  });
});

describe("a child with two guardians", () => {
  async function createPartlySignedPhoto(targetServer) {
    const fixture = await createSharedPhoto(targetServer);
    const authorizationId = await grantPhotoConsent(targetServer, fixture.otherChild.id, fixture.otherGuardian.id);
    const { user } = (await addGuardian(targetServer, fixture.managerClient, fixture.otherChild.id)).session;
    return { ...fixture, missingSignature: { authorizationId, userId: user.id, decision: "signed" } };
  }

  it("has consent with one signature in Québec", async () => {
    const { guardianClient, media } = await createPartlySignedPhoto(server);

    expect(await getVisibility(guardianClient, media)).toEqual(VISIBLE);
  });

  it("has no consent with one signature in France", async () => {
    const { guardianClient, media } = await createPartlySignedPhoto(franceServer);

    expect(await getVisibility(guardianClient, media)).toEqual(HIDDEN);
  });

  it("has consent with both signatures in France", async () => {
    const { guardianClient, media, missingSignature } = await createPartlySignedPhoto(franceServer);

    await setAuthorizationResponse(franceServer, missingSignature);

    expect(await getVisibility(guardianClient, media)).toEqual(VISIBLE);
  });
});

it("reports to the uploader which children lack consent", async () => {
  const { educatorClient, child, guardian } = await createTwoFamilies(server);
  await grantPhotoConsent(server, child.id, guardian.id);

  const { children } = await getSuccessBody(educatorClient.get("/media-tagging-options"));

  expect(children).toMatchObject([
    { firstName: "Léa", hasPhotoConsent: true },
    { firstName: "Noah", hasPhotoConsent: false },
  ]);
});
