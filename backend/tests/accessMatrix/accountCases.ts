import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { generateEmail } from "@nidelle/dev/testing/defaultRecords";
import { getEmailedLink } from "@nidelle/dev/testing/fixtures";
import { ANY_SESSION, CHILD_LIST, CHILD_RECORD, PUBLIC } from "./outcomes";

const GUARDIAN_DATA = { ...CHILD_LIST, manager: "filtered", educator: "filtered" };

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
];
