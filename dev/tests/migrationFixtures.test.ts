import { readdir } from "node:fs/promises";
import { buildIngredientKeys, hasRescueIngredient, ROLES } from "@nidelle/contracts";
import { afterAll, beforeAll, describe, expect, it } from "vitest";
import { TEST_PASSWORD } from "../testing/constants";
import { createAnonymousClient, createClient, createUserClient, getSuccessBody } from "../testing/fixtures";
import { listMessages } from "../testing/messageFixtures";
import { FIXTURE_DIRECTORY_URL, startFixtureServer } from "../testing/upgrades/migrationFixtures";
import { startTestServer } from "../testing/testServer";

const EMAIL_DOMAINS = { na: "cpe.nidelle.test", eu: "creche.nidelle.test" };
const COLUMN_QUERY = `
  SELECT table_name, column_name, data_type, is_nullable FROM information_schema.columns
  WHERE table_schema = 'public' ORDER BY table_name, column_name`;

const emptyServer = await startTestServer();
afterAll(() => emptyServer.stopServer());

describe.each(await readdir(FIXTURE_DIRECTORY_URL))("after the migration of %s", (fixtureName) => {
  const region = fixtureName.split("-").at(-1);
  let server;

  beforeAll(async () => {
    server = await startFixtureServer(fixtureName, { settings: { region } });
  });
  afterAll(() => server?.stopServer());

  async function createRoleClient(role) {
    const credentials = { email: `${role}@${EMAIL_DOMAINS[region]}`, password: TEST_PASSWORD };
    const session = await getSuccessBody(createAnonymousClient(server).post("/auth/login").send(credentials));
    return createClient(server, session);
  }

  it("has the columns of a new database", async () => {
    expect(await server.queryRows(COLUMN_QUERY)).toEqual(await emptyServer.queryRows(COLUMN_QUERY));
  });

  it.each(ROLES)("shows the %s a roster", async (role) => {
    const home = await getSuccessBody((await createRoleClient(role)).get("/home"));

    expect(home.roster.children).not.toEqual([]);
  });

  it("lists each attendance conflict in the list of all conflicts", async () => {
    const managerClient = await createRoleClient("manager");
    const [{ id, childId, date, at, byUserName }] = (await getSuccessBody(managerClient.get("/attendance-conflicts")))
      .items;

    const { items } = await getSuccessBody(managerClient.get("/conflicts"));

    expect(items[0]).toMatchObject({ id, childId, at, authorName: byUserName, target: { params: { childId, date } } });
  });

  it("gives each medication the ingredients and the rescue flag of its name", async () => {
    const { items } = await getSuccessBody((await createRoleClient("manager")).get("/medications"));

    expect(items).not.toEqual([]);
    for (const { name, ingredientKeys, isRescue } of items) {
      const expectedKeys = buildIngredientKeys(name, "").sort();
      expect([ingredientKeys.sort(), isRescue]).toEqual([expectedKeys, hasRescueIngredient(expectedKeys)]);
    }
  });

  it("names the parent who authorized a dose", async () => {
    const { items } = await getSuccessBody((await createRoleClient("manager")).get("/medication-doses"));

    expect(items[0].authorizedByName).toEqual(expect.any(String));
  });

  it("lists each stored logbook item of a day in the timeline", async () => {
    const guardianClient = await createRoleClient("guardian");
    const [{ childId, date }] = (await getSuccessBody(guardianClient.get("/home"))).logbook.totals;
    const rows = await server.queryRows(
      "SELECT id, value FROM logbook_items WHERE child_id = $1 AND date = $2 ORDER BY at",
      [childId, date],
    );

    const { items } = await getSuccessBody(guardianClient.get("/timeline").query({ childId, date }));

    expect(items.flatMap(({ item }) => item ?? [])).toMatchObject(rows);
  });

  it("retains the logbook's sections, for every group", async () => {
    const template = await getSuccessBody((await createRoleClient("educator")).get("/logbook-template"));

    expect(template.sleepCheckIntervalMinutes).toBe(15);
    expect(template.sections).toMatchObject(
      ["meal", "nap", "diaper", "snack", "mood", "note"].map((icon) => ({ icon, groupIds: [], intervalMinutes: null })),
    );
  });

  it("makes a guardian's conversation with the team the default one", async () => {
    const guardianClient = await createRoleClient("guardian");

    const { items } = await getSuccessBody(guardianClient.get("/conversations"));

    expect(items.find(({ lastMessage }) => lastMessage).guardianId).toBe(guardianClient.session.user.id);
  });

  it("gives every guardianship a default conversation that its guardian can read", async () => {
    const guardianshipsWithoutConversation = await server.queryRows(`
      SELECT child_id, user_id FROM guardianships
      EXCEPT
      SELECT child_id, user_id FROM conversations JOIN conversation_members ON conversation_id = id
      WHERE user_id = guardian_id AND upper_inf(readable_sequences)`);

    expect(guardianshipsWithoutConversation).toEqual([]);
  });

  it("retains the readers of the stored messages", async () => {
    const [managerClient, educatorClient] = [await createRoleClient("manager"), await createRoleClient("educator")];
    const { items } = await getSuccessBody(educatorClient.get("/conversations").query({ kind: "family" }));
    const { id, childId } = items.find(({ unreadCount }) => unreadCount > 0);
    const { groupId } = await getSuccessBody(managerClient.get(`/children/${childId}`));

    const newEducatorClient = await createUserClient(server, managerClient, { role: "educator", groupIds: [groupId] });

    expect(await listMessages(newEducatorClient, id)).toEqual([]);
    expect((await listMessages(educatorClient, id))[0].sequence).toBe(1);
  });

  it("moves a group's outing as one campaign", async () => {
    const managerClient = await createRoleClient("manager");
    const { items } = await getSuccessBody(managerClient.get("/signature-campaigns"));
    const { id, terms } = items.find((campaign) => campaign.terms.kind === "outing");

    await managerClient
      .patch(`/signature-campaigns/${id}`)
      .send({ terms: { ...terms, date: "2030-06-03" } })
      .expect(200);
    await server.runPendingJobs();

    const outings = await getSuccessBody(managerClient.get("/authorizations").query({ kind: "outing" }));
    expect(outings.items.map(({ expiresAt }) => expiresAt)).toEqual(Array(3).fill("2030-06-03"));
  });

  it("serves the PDF of a signed document", async () => {
    const managerClient = await createRoleClient("manager");
    const { items } = await getSuccessBody(managerClient.get("/documents").query({ limit: 200 }));
    const { id } = items.find(({ status }) => status === "signed");
    const { fileMediaId } = await getSuccessBody(managerClient.get(`/documents/${id}`));

    const content = await getSuccessBody(managerClient.get(`/media/${fileMediaId}`).responseType("blob"));

    expect(content.toString("latin1")).toMatch(/^%PDF-/);
  });
});
