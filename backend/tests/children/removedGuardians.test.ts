import { createAbsence } from "@nidelle/dev/testing/absenceFixtures";
import { createSecondGuardian } from "@nidelle/dev/testing/documentFixtures";
import { createNotice, getFirstRosterChild } from "@nidelle/dev/testing/noticeFixtures";
import { createTrackedChild } from "@nidelle/dev/testing/reportFixtures";
import { createSignedAgreement, listStatements } from "@nidelle/dev/testing/statementFixtures";
import { beforeEach, describe, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
let fixture, otherGuardianClient;

beforeEach(async () => {
  fixture = await createTrackedChild(server);
  otherGuardianClient = await createSecondGuardian(server, fixture);
});

async function restrictOtherGuardian({ endsGuardianship }) {
  const { id: userId, name } = otherGuardianClient.session.user;
  const body = { childId: fixture.child.id, userId, name, endsGuardianship };
  await fixture.managerClient.post("/pickup-restrictions").send(body).expect(201);
}

describe.each([true, false])("a restriction with endsGuardianship=%s", (endsGuardianship) => {
  it("withdraws the guardian's late notice", async () => {
    await createNotice(otherGuardianClient, fixture.child, { kind: "late", time: "15:00" });

    await restrictOtherGuardian({ endsGuardianship });

    expect((await getFirstRosterChild(fixture.educatorClient)).notices).toEqual([]);
  });

  it("cancels the guardian's unapproved absence", async () => {
    await createAbsence(otherGuardianClient, { childId: fixture.child.id });

    await restrictOtherGuardian({ endsGuardianship });

    expect((await getFirstRosterChild(fixture.educatorClient)).absences).toEqual([]);
  });
});

it("flags the statement of a payer who has lost access", async () => {
  await createSignedAgreement({ ...fixture, guardianClient: otherGuardianClient });

  await restrictOtherGuardian({ endsGuardianship: true });

  expect(await listStatements(fixture.managerClient)).toMatchObject([{ flags: ["payer_without_access"] }]);
});
