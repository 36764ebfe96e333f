import { createAnonymousClient, createFacility, getEmailedLink } from "@nidelle/dev/testing/fixtures";
import { expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const FINGERPRINT = Array(32).fill("AB").join(":");
const APPLE_PATH = "/.well-known/apple-app-site-association";
const ANDROID_PATH = "/.well-known/assetlinks.json";

const appLinks = { appId: "app.nidelle", appleTeamId: "ABCDE12345", androidCertFingerprints: [FINGERPRINT] };
const server = await setUpTestServer({ settings: { appLinks } });
const unconfiguredServer = await setUpTestServer();

it("associates the path of an emailed link with the iOS app", async () => {
  const { manager } = await createFacility(server);
  const client = createAnonymousClient(server);
  await client.post("/auth/reset").send({ email: manager.email });
  const link = await getEmailedLink(server, manager.email);

  const { body } = await client.get(APPLE_PATH).expect("Content-Type", /application\/json/);

  expect(body.applinks.details).toEqual([
    { appIDs: ["ABCDE12345.app.nidelle"], components: expect.arrayContaining([{ "/": link.pathname }]) },
  ]);
});

it("delegates the host's links to the signed Android app", async () => {
  const { body } = await createAnonymousClient(server).get(ANDROID_PATH);

  expect(body).toEqual([
    {
      relation: ["delegate_permission/common.handle_all_urls"],
      target: { namespace: "android_app", package_name: "app.nidelle", sha256_cert_fingerprints: [FINGERPRINT] },
    },
  ]);
});

it.each([APPLE_PATH, ANDROID_PATH])("responds to %s with 404 without a signing identity", async (path) => {
  expect((await createAnonymousClient(unconfiguredServer).get(path)).status).toBe(404);
});
