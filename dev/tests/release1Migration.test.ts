import { buildIngredientKeys, hasRescueIngredient, REGIONS } from "@nidelle/contracts";
import { afterAll, beforeAll, describe, expect, it } from "vitest";
import { createUserClient, getSuccessBody } from "../testing/fixtures";
import { listMessages } from "../testing/messageFixtures";
import { signInDemoUser, startFixtureServer } from "../testing/upgrades/migrationFixtures";

describe.each(REGIONS)("after the migration of 1.0.0-%s", (region) => {
  let server;

  beforeAll(async () => {
    server = await startFixtureServer(`1.0.0-${region}`, { settings: { region } });
  });
  afterAll(() => server?.stopServer());

  function createRoleClient(role) {
    return signInDemoUser(server, region, role);
  }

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
});
