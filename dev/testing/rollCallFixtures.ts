import { randomUUID } from "node:crypto";
import type { CreateRollCallEventInput, Page, ReplayFields, RollCallRecord, RollCallStart } from "@nidelle/contracts";
import { TEST_DATE } from "./constants";
import { buildTestInstant, getSuccessBody, type TestClient } from "./fixtures";

type EventInput = Partial<CreateRollCallEventInput & ReplayFields>;

/** The default is an evacuation at 09:30. */
export function buildRollCallStart(input: Partial<RollCallStart> = {}): RollCallStart {
  return {
    id: randomUUID(),
    kind: "evacuation",
    groupId: null,
    startedAt: buildTestInstant("09:30"),
    previousId: null,
    ...input,
  };
}

/** The default is the start event of a new roll call. */
export function buildRollCallEvent({ rollCall = buildRollCallStart(), ...input }: EventInput = {}): EventInput {
  return { id: randomUUID(), rollCall, type: "start", at: rollCall.startedAt, ...input };
}

export async function createRollCallEvent(staffClient: TestClient, input: EventInput = {}): Promise<EventInput> {
  const event = buildRollCallEvent(input);
  await getSuccessBody(staffClient.post("/roll-call-events").send(event));
  return event;
}

export async function listRollCalls(managerClient: TestClient): Promise<RollCallRecord[]> {
  return (await getSuccessBody<Page<RollCallRecord>>(managerClient.get("/roll-calls").query({ date: TEST_DATE })))
    .items;
}
