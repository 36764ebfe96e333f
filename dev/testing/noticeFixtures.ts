import type { FamilyCall, FamilyNotice, Home, RosterChild } from "@nidelle/contracts";
import type supertest from "supertest";
import { TEST_DATE } from "./constants";
import { createSecondGuardian } from "./documentFixtures";
import { createEnrolledChild, getSuccessBody, type EnrolledChildFixture, type TestClient } from "./fixtures";
import type { TestServer } from "./testServer";

/** Léa's second guardian is Marc Gagné. */
export async function createTwoHouseholds(
  server: TestServer,
): Promise<EnrolledChildFixture & { otherGuardianClient: TestClient }> {
  const fixture = await createEnrolledChild(server);
  return { ...fixture, otherGuardianClient: await createSecondGuardian(server, fixture) };
}

/** The notice is for TEST_DATE unless `fields` differs. */
export function sendNotice(client: TestClient, child: { id: string }, fields: object): supertest.Test {
  return client.post("/family-notices").send({ childId: child.id, date: TEST_DATE, ...fields });
}

export function createNotice(client: TestClient, child: { id: string }, fields: object): Promise<FamilyNotice> {
  return getSuccessBody(sendNotice(client, child, fields));
}

/** Records that Sophie Tremblay answered a call about an illness, unless `fields` differs. */
export function createFamilyCall(
  staffClient: TestClient,
  child: { id: string },
  fields: object = {},
): Promise<FamilyCall> {
  const call = { childId: child.id, topic: "illness", contactName: "Sophie Tremblay", isReached: true };
  return getSuccessBody(staffClient.post("/family-calls").send({ ...call, ...fields }));
}

export async function getFirstRosterChild(client: TestClient): Promise<RosterChild | undefined> {
  return (await getSuccessBody<Home>(client.get("/home"))).roster.children[0];
}
