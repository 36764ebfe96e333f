import { randomBytes, randomUUID } from "node:crypto";
import { enableTotp, generateTotpCode, postUserLogin, startTotpSetup } from "@nidelle/dev/testing/accountFixtures";
import { TEST_PASSWORD } from "@nidelle/dev/testing/constants";
import { createClient, createFacility } from "@nidelle/dev/testing/fixtures";
import { pino } from "pino";
import { describe, expect, it } from "vitest";
import { createMemoryFileStorage } from "../../../dev/server/standIns/fileStorage";
import { encryptText } from "../../src/utils/crypto";
import { expectError } from "../support/assertions";
import { listTablesContaining } from "../support/databaseSearch";
import { setUpTestServer } from "../support/server";

const logLines = [];
const storedFiles = new Map();
const server = await setUpTestServer({
  fileStorage: createMemoryFileStorage(storedFiles),
  logger: pino({ level: "debug" }, { write: (line) => logLines.push(line) }),
});
const password = TEST_PASSWORD;

async function createTotpManager() {
  const { manager, managerClient } = await createFacility(server);
  const postCode = (totpCode) => postUserLogin(server, manager, { totpCode });
  return { manager, managerClient, postCode, ...(await enableTotp(managerClient)) };
}

async function storeSecret({ authId }, secret, encryptionKey = storedFiles.get("security/totp-key")) {
  const statement = "UPDATE auth_accounts SET totp_secret = $1 WHERE id = $2";
  await server.queryRows(statement, [encryptText(encryptionKey, secret), authId]);
}

async function listSubjects({ email }) {
  return (await server.listEmails(email)).map(({ subject }) => subject);
}

describe("encryption", () => {
  it("keeps a pending secret out of every table", async () => {
    const { managerClient } = await createFacility(server);

    const { secret } = await startTotpSetup(managerClient);

    expect(await listTablesContaining(server, secret)).toEqual([]);
  });

  it("accepts a code during a storage outage", async () => {
    const { postCode, totpCode } = await createTotpManager();
    await server.setStorageAvailable(false);

    expect((await postCode(totpCode)).status).toBe(200);
  });

  it("accepts a recovery code when the secret's key is lost", async () => {
    const { manager, postCode, secret, recoveryCodes } = await createTotpManager();
    await storeSecret(manager, secret, randomBytes(32));

    expect((await postCode(recoveryCodes[0])).status).toBe(200);
  });
});

describe("setup", () => {
  it("returns a base32 secret and its otpauth URI", async () => {
    const { managerClient } = await createFacility(server);

    const { secret, uri } = await startTotpSetup(managerClient);

    expect(secret).toMatch(/^[A-Z2-7]{32}$/);
    expect(Object.fromEntries(new URL(uri).searchParams)).toEqual({
      issuer: "Nidelle",
      secret,
      algorithm: "SHA1",
      digits: "6",
      period: "30",
    });
  });

  it("requires the password", async () => {
    const { managerClient } = await createFacility(server);

    expectError(await managerClient.post("/auth/totp").send({ password: "incorrect" }), 422, "PASSWORD_INCORRECT");
  });

  it("returns an unconfirmed secret again only to the same session", async () => {
    const { manager, managerClient } = await createFacility(server);
    const otherClient = createClient(server, await server.createSession(manager.id));

    const { secret } = await startTotpSetup(managerClient);

    expect((await startTotpSetup(managerClient)).secret).toBe(secret);
    expect((await startTotpSetup(otherClient)).secret).not.toBe(secret);
  });

  it("stays disabled after an incorrect confirmation", async () => {
    const { manager, managerClient } = await createFacility(server);
    const { secret } = await startTotpSetup(managerClient);

    const response = await managerClient.post("/auth/totp/confirm").send({ code: generateTotpCode(secret, 5) });

    expectError(response, 422, "TOTP_CODE_INCORRECT");
    expect((await postUserLogin(server, manager)).status).toBe(200);
  });

  it("refuses a second confirmation", async () => {
    const { managerClient, totpCode } = await createTotpManager();

    expectError(await managerClient.post("/auth/totp/confirm").send({ code: totpCode }), 422, "TOTP_SETUP_NOT_STARTED");
  });

  it("emails the user", async () => {
    const { manager } = await createTotpManager();

    expect(await listSubjects(manager)).toContain("Two-step sign-in is on");
  });

  it("writes no secret to the idempotency table or the log, and stores no plaintext recovery code", async () => {
    const { manager, managerClient } = await createFacility(server);
    const postWithKey = (path, body) =>
      managerClient.post(path).set("Idempotency-Key", randomUUID()).send(body).expect(200);

    const { secret } = (await postWithKey("/auth/totp", { password })).body;
    const { recoveryCodes } = (await postWithKey("/auth/totp/confirm", { code: generateTotpCode(secret) })).body;
    const renewal = await postWithKey("/auth/totp/recovery-codes", { password, totpCode: recoveryCodes[0] });

    const [recoveryCode] = renewal.body.recoveryCodes;
    expect(await server.queryRows("SELECT FROM idempotency_keys WHERE user_id = $1", [manager.id])).toEqual([]);
    expect(await listTablesContaining(server, secret)).toEqual([]);
    expect(await listTablesContaining(server, recoveryCode)).toEqual([]);
    expect(logLines.join()).toContain("/auth/totp/confirm");
    expect(logLines.join()).not.toMatch(new RegExp([secret, password, recoveryCode, recoveryCodes[0]].join("|")));
  });
});

describe("login", () => {
  it("requires a code", async () => {
    const { postCode } = await createTotpManager();

    expectError(await postCode(undefined), 401, "TOTP_REQUIRED");
  });

  it("neither reveals nor consumes anything without the password", async () => {
    const { manager, postCode, totpCode } = await createTotpManager();

    expectError(await postUserLogin(server, manager, { password: "incorrect", totpCode }), 401, "INVALID_CREDENTIALS");
    expect((await postCode(totpCode)).status).toBe(200);
  });

  it("accepts the SHA-1 test vector of RFC 6238", async () => {
    const { manager, postCode } = await createTotpManager();
    await storeSecret(manager, "GEZDGNBVGY3TQOJQGEZDGNBVGY3TQOJQ");
    await server.setCurrentTime("2033-05-18T03:33:20Z");

    expect((await postCode("279 037")).status).toBe(200);
  });

  it.each([
    [-2, 401],
    [-1, 200],
    [0, 200],
    [1, 200],
    [2, 401],
  ])("answers a code %i steps away with status=%i", async (drift, expectedStatus) => {
    const { postCode, secret } = await createTotpManager();
    await server.setCurrentTime("2027-03-10T15:05:00Z");

    expect((await postCode(generateTotpCode(secret, 10 + drift))).status).toBe(expectedStatus);
  });

  it("refuses the code that confirmed the setup", async () => {
    const { postCode, secret } = await createTotpManager();

    expectError(await postCode(generateTotpCode(secret, -1)), 401, "TOTP_INVALID");
  });

  it.each([
    ["an authenticator code", ({ totpCode }) => totpCode],
    ["a recovery code", ({ recoveryCodes }) => recoveryCodes[0]],
  ])("accepts %s in only one of three concurrent requests", async (_description, getCode) => {
    const fixture = await createTotpManager();

    const responses = await Promise.all(Array.from({ length: 3 }, () => fixture.postCode(getCode(fixture))));

    expect(responses.map(({ status }) => status).sort()).toEqual([200, 401, 401]);
  });

  it("ignores the case and the separators of a recovery code", async () => {
    const { managerClient, postCode, recoveryCodes } = await createTotpManager();

    await postCode(recoveryCodes[0].toLowerCase().replaceAll("-", " ")).expect(200);

    expect((await managerClient.get("/me/totp")).body).toEqual({ isEnabled: true, recoveryCodeCount: 9 });
  });

  it("refuses a correct code after 5 incorrect ones", async () => {
    const { postCode, secret, totpCode } = await createTotpManager();
    await Promise.all(Array.from({ length: 5 }, () => postCode(generateTotpCode(secret, 5))));

    expectError(await postCode(totpCode), 429, "TOTP_THROTTLED");
  });

  it("emails the user once when the attempt limit is exceeded", async () => {
    const { manager, postCode, secret } = await createTotpManager();

    await Promise.all(Array.from({ length: 8 }, () => postCode(generateTotpCode(secret, 5))));

    expect((await listSubjects(manager)).filter((subject) => subject.includes("wrong codes"))).toHaveLength(1);
  });
});

describe("changes", () => {
  it.each(["/auth/totp", "/auth/totp/recovery-codes", "/auth/totp/disable"])(
    "POST %s requires a code",
    async (path) => {
      const { managerClient } = await createTotpManager();

      expectError(await managerClient.post(path).send({ password }), 422, "TOTP_CODE_INCORRECT");
    },
  );

  it("replaces the authenticator", async () => {
    const { managerClient, postCode, recoveryCodes, secret } = await createTotpManager();

    const { body: setup } = await managerClient.post("/auth/totp").send({ password, totpCode: recoveryCodes[0] });
    await managerClient
      .post("/auth/totp/confirm")
      .send({ code: generateTotpCode(setup.secret) })
      .expect(200);

    expect((await postCode(generateTotpCode(secret, 1))).status).toBe(401);
    expect((await postCode(generateTotpCode(setup.secret, 1))).status).toBe(200);
  });

  it("replaces the recovery codes", async () => {
    const { managerClient, postCode, recoveryCodes, totpCode } = await createTotpManager();

    const { body: renewal } = await managerClient.post("/auth/totp/recovery-codes").send({ password, totpCode });

    expect((await postCode(recoveryCodes[0])).status).toBe(401);
    expect((await postCode(renewal.recoveryCodes[0])).status).toBe(200);
  });

  it("requires no code at login once disabled", async () => {
    const { managerClient, postCode, totpCode } = await createTotpManager();

    await managerClient.post("/auth/totp/disable").send({ password, totpCode }).expect(204);

    expect((await postCode(undefined)).body.user.isTotpEnabled).toBe(false);
  });
});
