import { uploadDocument } from "@nidelle/dev/testing/documentFixtures";
import { createChild, createEnrolledChild, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { signInDemoUser, startFixtureServer } from "@nidelle/dev/testing/upgrades/migrationFixtures";
import { expect, it, onTestFinished } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();

const RULES_TITLE = "Règlement des sœurs & frères";

async function searchTitles(client, search) {
  const { items } = await getSuccessBody(client.get("/documents").query({ search }));
  return items.map(({ title }) => title);
}

it.each([
  ["REGLEMENT soeurs", [RULES_TITLE]],
  ["glem", [RULES_TITLE]],
  ["dessoeurs", [RULES_TITLE]],
  ["mentdes", []],
  ["lea entente", ["Entente"]],
  ["lea reglement", []],
  ["&", [RULES_TITLE]],
  ["%", []],
  ["entente:* | !'\\", ["Entente"]],
])("answers search=%j with %j", async (search, expectedTitles) => {
  const fixture = await createEnrolledChild(server);
  await uploadDocument(fixture, { ownerType: "facility", ownerId: fixture.facility.id, title: RULES_TITLE });
  await uploadDocument(fixture, { title: "Entente" });

  expect(await searchTitles(fixture.managerClient, search)).toEqual(expectedTitles);
});

it.each([
  ["staff", "educator"],
  ["facility", "facility"],
])("finds a document of ownerType=%s by its owner's name", async (ownerType, ownerKey) => {
  const fixture = await createEnrolledChild(server);
  const owner = fixture[ownerKey];
  await uploadDocument(fixture, { ownerType, ownerId: owner.id, title: RULES_TITLE });
  await uploadDocument(fixture, { title: "Entente" });

  expect(await searchTitles(fixture.managerClient, owner.name)).toEqual([RULES_TITLE]);
});

it.each([
  ["without a letter or a digit", "???"],
  ["whose transliteration exceeds a tsvector's limit", "㍿".repeat(160)],
])("finds a title %s", async (_description, title) => {
  const fixture = await createEnrolledChild(server);
  await uploadDocument(fixture, { title });

  expect(await searchTitles(fixture.managerClient, title)).toEqual([title]);
});

it.each([
  ["contrat", ["Contrat"]],
  ["entente", []],
])("answers search=%j with %j after a title change", async (search, expectedTitles) => {
  const fixture = await createEnrolledChild(server);
  const document = await uploadDocument(fixture, { title: "Entente" });

  await fixture.managerClient.patch(`/documents/${document.id}`).send({ title: "Contrat" }).expect(200);

  expect(await searchTitles(fixture.managerClient, search)).toEqual(expectedTitles);
});

it("finds the documents of a name that more than 10 children share", async () => {
  const fixture = await createEnrolledChild(server);
  const children = await Promise.all(
    [..."ABCDEFGHIJK"].map((firstName) =>
      createChild(fixture.managerClient, { groupId: fixture.group.id, firstName, lastName: "Nguyen" }),
    ),
  );
  await uploadDocument(fixture, { ownerId: children[0].id, title: RULES_TITLE });
  await uploadDocument(fixture, { title: "Entente" });

  expect(await searchTitles(fixture.managerClient, "nguyen")).toEqual([RULES_TITLE]);
});

it("omits a matching document that the user cannot read", async () => {
  const fixture = await createEnrolledChild(server);
  await uploadDocument(fixture, { title: "Entente", isShared: false });

  expect(await searchTitles(fixture.guardianClient, "entente")).toEqual([]);
});

it("finds a document of 1.0 by its title", async () => {
  const fixtureServer = await startFixtureServer("1.0.0-na", {});
  onTestFinished(() => fixtureServer.stopServer());
  const managerClient = await signInDemoUser(fixtureServer, "na", "manager");

  expect(await searchTitles(managerClient, "amoxicilline")).toEqual([expect.stringContaining("Amoxicilline")]);
});
