import type { LoginInput, RecoveryCodes, TotpSetup, User } from "@nidelle/contracts";
import { TOTP } from "otpauth";
import type supertest from "supertest";
import { TEST_PASSWORD, TEST_START_INSTANT } from "./constants";
import { createAnonymousClient, getEmailedLink, getSuccessBody, type TestClient } from "./fixtures";
import type { TestServer } from "./testServer";

const TOTP_PERIOD_MS = 30_000;

/** Returns the code of the time step that is `stepOffset` steps after TEST_START_INSTANT. */
export function generateTotpCode(secret: string, stepOffset = 0): string {
  return new TOTP({ secret }).generate({ timestamp: Date.parse(TEST_START_INSTANT) + stepOffset * TOTP_PERIOD_MS });
}

export function startTotpSetup(client: TestClient): Promise<TotpSetup> {
  return getSuccessBody(client.post("/auth/totp").send({ password: TEST_PASSWORD }));
}

/** Confirms with the code of the previous time step, so that the returned `totpCode` is still unused. */
export async function enableTotp(client: TestClient): Promise<RecoveryCodes & { secret: string; totpCode: string }> {
  const { secret } = await startTotpSetup(client);
  const request = client.post("/auth/totp/confirm").send({ code: generateTotpCode(secret, -1) });
  return { ...(await getSuccessBody<RecoveryCodes>(request)), secret, totpCode: generateTotpCode(secret) };
}

export async function requireStaffTotp(managerClient: TestClient): ReturnType<typeof enableTotp> {
  const credentials = await enableTotp(managerClient);
  await getSuccessBody(managerClient.patch("/facility").send({ isStaffTotpRequired: true }));
  return credentials;
}

export function postUserLogin(server: TestServer, { email }: User, fields: Partial<LoginInput> = {}): supertest.Test {
  return createAnonymousClient(server)
    .post("/auth/login")
    .send({ email, password: TEST_PASSWORD, ...fields });
}

export async function getEmailedCode(server: TestServer, recipient: string): Promise<string | null> {
  return (await getEmailedLink(server, recipient)).searchParams.get("code");
}
