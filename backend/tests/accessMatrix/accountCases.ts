import { enableTotp, generateTotpCode, startTotpSetup } from "@nidelle/dev/testing/accountFixtures";
import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { getEmailedLink } from "@nidelle/dev/testing/fixtures";
import { ANY_SESSION, CHILD_LIST, CHILD_RECORD, MANAGER_RECORD, PUBLIC } from "./outcomes";

const GUARDIAN_DATA = { ...CHILD_LIST, manager: "filtered", educator: "filtered" };
/** The guardian's code is of no use in another session. */
const GUARDIAN_CODE = {
  ...ANY_SESSION,
  manager: 422,
  educator: 422,
  otherGroupEducator: 422,
  otherFamilyGuardian: 422,
  otherFacilityManager: 422,
};

async function buildReauthentication({ guardianClient }) {
  const { totpCode } = await enableTotp(guardianClient);
  return { body: { password: TEST_PASSWORD, totpCode } };
}

async function getGuardianSessionId({ guardianClient }) {
  return (await guardianClient.get("/me/sessions")).body.items[0].id;
}

async function createInvitationCode({ managerClient }, server) {
  const email = generateEmail();
  await managerClient.post("/users").send({ name: "Alex Morin", email, role: "educator" });
  return (await getEmailedLink(server, email)).searchParams.get("code");
}

export const accessCases = [
  { route: "GET /health", expected: PUBLIC },
  {
    route: "POST /auth/login",
    expected: PUBLIC,
    buildRequest: ({ guardian }) => ({ body: { email: guardian.email, password: TEST_PASSWORD } }),
  },
  { route: "POST /auth/reset", expected: PUBLIC, buildRequest: () => ({ body: { email: generateEmail() } }) },
  {
    route: "POST /auth/confirm-reset",
    expected: PUBLIC,
    async buildRequest({ guardian, guardianClient }, server) {
      await guardianClient.post("/auth/reset").send({ email: guardian.email });
      const link = await getEmailedLink(server, guardian.email);
      return { body: { code: link.searchParams.get("code"), password: TEST_PASSWORD } };
    },
  },
  {
    route: "POST /auth/preview-invite",
    expected: PUBLIC,
    buildRequest: async (fixture, server) => ({ body: { code: await createInvitationCode(fixture, server) } }),
  },
  {
    route: "POST /auth/accept-invite",
    expected: PUBLIC,
    buildRequest: async (fixture, server) => ({
      body: { code: await createInvitationCode(fixture, server), password: TEST_PASSWORD },
    }),
  },
  { route: "GET /me", expected: GUARDIAN_DATA, buildRequest: ({ guardian }) => ({ protectedValue: guardian.id }) },
  {
    route: "PATCH /me",
    expected: GUARDIAN_DATA,
    buildRequest: ({ guardian }) => ({ body: { language: "fr" }, protectedValue: guardian.id }),
  },
  {
    route: "GET /me/profiles",
    expected: GUARDIAN_DATA,
    buildRequest: ({ guardian }) => ({ protectedValue: guardian.id }),
  },
  {
    route: "POST /auth/switch-profile",
    expected: { ...CHILD_RECORD, manager: 404, educator: 404, otherRoomTabletManager: 403 },
    buildRequest: ({ guardian }) => ({ body: { userId: guardian.id } }),
  },
  {
    route: "POST /auth/change-password",
    expected: ANY_SESSION,
    buildRequest: () => ({ body: { currentPassword: TEST_PASSWORD, newPassword: TEST_PASSWORD } }),
  },
  {
    route: "POST /auth/change-email",
    expected: ANY_SESSION,
    buildRequest: () => ({ body: { newEmail: generateEmail(), password: TEST_PASSWORD } }),
  },
  {
    route: "POST /auth/confirm-email",
    expected: PUBLIC,
    async buildRequest({ guardianClient }, server) {
      const newEmail = generateEmail();
      await guardianClient.post("/auth/change-email").send({ newEmail, password: TEST_PASSWORD });
      const link = await getEmailedLink(server, newEmail);
      return { body: { code: link.searchParams.get("code"), password: TEST_PASSWORD } };
    },
  },
  { route: "POST /auth/logout", expected: ANY_SESSION },
  { route: "GET /me/totp", expected: ANY_SESSION },
  { route: "POST /auth/totp", expected: ANY_SESSION, buildRequest: () => ({ body: { password: TEST_PASSWORD } }) },
  {
    route: "POST /auth/totp/confirm",
    expected: GUARDIAN_CODE,
    buildRequest: async ({ guardianClient }) => ({
      body: { code: generateTotpCode((await startTotpSetup(guardianClient)).secret) },
    }),
  },
  { route: "POST /auth/totp/recovery-codes", expected: GUARDIAN_CODE, buildRequest: buildReauthentication },
  { route: "POST /auth/totp/disable", expected: GUARDIAN_CODE, buildRequest: buildReauthentication },
  {
    route: "GET /me/sessions",
    expected: { ...GUARDIAN_DATA, otherRoomTabletManager: 403 },
    buildRequest: async (fixture) => ({ protectedValue: await getGuardianSessionId(fixture) }),
  },
  { route: "DELETE /me/sessions", expected: { ...ANY_SESSION, otherRoomTabletManager: 403 } },
  {
    route: "DELETE /me/sessions/:id",
    expected: { ...CHILD_RECORD, manager: 404, educator: 404, otherRoomTabletManager: 403 },
    buildRequest: async (fixture) => ({ params: { id: await getGuardianSessionId(fixture) } }),
  },
  {
    route: "DELETE /users/:id/sessions",
    expected: MANAGER_RECORD,
    buildRequest: ({ educator }) => ({ params: educator }),
  },
];
