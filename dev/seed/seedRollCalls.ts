import { randomUUID } from "node:crypto";
import { listRecords } from "@nidelle/backend/src/services/rollCalls/rollCallRegisterService";
import { recordEvent } from "@nidelle/backend/src/services/rollCalls/rollCallService";
import { createRollCallEventSchema, type CreateRollCallEventInput } from "@nidelle/contracts";
import { buildPastContext, listOpenDates, type DemoFacility } from "./demoFacility";

const EVENT_INTERVAL_MS = 3000;

/** A complete drill on the last open day before today. */
export async function seedRollCalls(demo: DemoFacility): Promise<void> {
  const date = listOpenDates(demo).findLast((openDate) => openDate < demo.context.today);
  const context = date && buildPastContext(demo, demo.context.actor, date, "10:30");
  if (!context) {
    return;
  }
  const startTime = context.clock.getCurrentTime();
  const rollCall = {
    id: randomUUID(),
    kind: "drill",
    groupId: null,
    startedAt: startTime.toISOString(),
    previousId: null,
  };

  function buildEvent(index: number, fields: Partial<CreateRollCallEventInput>): CreateRollCallEventInput {
    const at = new Date(startTime.getTime() + index * EVENT_INTERVAL_MS).toISOString();
    return createRollCallEventSchema.parse({ id: randomUUID(), rollCall, at, ...fields });
  }

  await recordEvent(context, buildEvent(0, { type: "start" }));
  const people = (await listRecords(context, { from: date, to: date })).items.flatMap((record) => record.people);
  for (const [index, { id, kind }] of people.entries()) {
    await recordEvent(context, buildEvent(index + 1, { type: "check", [kind === "child" ? "childId" : "userId"]: id }));
  }
  await recordEvent(context, buildEvent(people.length + 1, { type: "finish" }));
}
