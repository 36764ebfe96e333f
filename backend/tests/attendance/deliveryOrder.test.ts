import { randomUUID } from "node:crypto";
import {
  buildTestInstant,
  createChild,
  createEnrolledChild,
  createGroup,
  createUserClient,
} from "@nidelle/dev/testing/fixtures";
import fc from "fast-check";
import { expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const PROPERTY_OPTIONS = { seed: 20270310, numRuns: 30 };
const TEST_OPTIONS = { timeout: 120_000 };
/** Few values, so that ties are frequent. The last one is in the future, which the server rejects. */
const TIMES = ["08:20", "08:20:35", "08:25", "09:00", "09:00:20", "09:05", "09:40", "11:00"];

const additionArbitrary = fc.record({
  action: fc.constantFrom("arrival", "departure", "arrival", "departure", "transfer"),
  deviceIndex: fc.nat(2),
  time: fc.constantFrom(...TIMES),
  groupIndex: fc.nat(1),
  pickupName: fc.constantFrom("Sophie Tremblay", "Paul Girard"),
  knownDepartureAt: fc.constantFrom(null, buildTestInstant("09:00")),
  recordedOffline: fc.constant(true),
});
const changeArbitrary = fc.record({ action: fc.constantFrom("correct", "cancel"), targetIndex: fc.nat(3) });
const entryArbitrary = fc
  .tuple(additionArbitrary, fc.option(changeArbitrary, { freq: 2 }), fc.boolean())
  .map(([addition, change, recordedOffline]) => ({ ...addition, ...change, recordedOffline }));

/** Generates the indexes of `entries` in any order, with some of them repeated. */
function buildOrderArbitrary(entries) {
  const indexes = [...entries.keys()];
  return fc.subarray(indexes).chain((repeatedIndexes) => {
    const allIndexes = [...indexes, ...repeatedIndexes];
    return fc.shuffledSubarray(allIndexes, { minLength: allIndexes.length });
  });
}

function buildScenarioArbitrary(itemArbitrary) {
  return fc
    .array(itemArbitrary, { minLength: 4, maxLength: 10 })
    .chain((entries) => fc.tuple(fc.constant(entries), buildOrderArbitrary(entries), buildOrderArbitrary(entries)));
}

async function createDevices() {
  const { managerClient, educatorClient, group } = await createEnrolledChild(server);
  const colleagueClient = await createUserClient(server, managerClient, { role: "educator", groupIds: [group.id] });
  const otherGroup = await createGroup(managerClient, { name: "Hiboux" });
  return { managerClient, clients: [educatorClient, colleagueClient, managerClient], groups: [group, otherGroup] };
}

/** Delivers `entries` for a new child, `concurrency` requests at a time. */
async function deliverEntries({ managerClient, clients, groups }, entries, order, concurrency) {
  const child = await createChild(managerClient, { groupId: groups[0].id });
  const ids = entries.map(() => randomUUID());

  async function sendEntry(index) {
    const { action, deviceIndex, time, groupIndex, targetIndex, recordedOffline, ...fields } = entries[index];
    const [id, at] = [ids[index], buildTestInstant(time)];
    const changeBody = { correct: { at, replacementId: id }, cancel: {} }[action];
    const body = changeBody ?? { ...fields, id, childId: child.id, type: action, at, groupId: groups[groupIndex].id };
    const response = await clients[deviceIndex]
      .post(changeBody ? `/attendance/${ids[targetIndex]}/${action}` : "/attendance")
      .set("Idempotency-Key", id)
      .send({ ...body, recordedOffline });
    return { id, action, response };
  }

  const results = [];
  for (let start = 0; start < order.length; start += concurrency) {
    results.push(...(await Promise.all(order.slice(start, start + concurrency).map(sendEntry))));
  }
  const history = (await managerClient.get("/attendance").query({ childId: child.id })).body;
  return { child, results, history };
}

async function getDerivedState({ child, history }) {
  const statement =
    "SELECT group_id, unconfirmed_arrival_id IS NULL AS is_confirmed FROM open_visits WHERE child_id = $1";
  return {
    visits: history.visits,
    duplicateCount: history.events.filter(({ duplicateOfId }) => duplicateOfId).length,
    conflicts: history.conflicts.map(({ kind, at }) => `${kind} ${at}`).sort(),
    openVisits: await server.queryRows(statement, [child.id]),
  };
}

it("stores once or rejects each entry of three devices, in any order and with repeats", TEST_OPTIONS, async () => {
  const devices = await createDevices();
  const auditStatement = "SELECT id FROM audit_events WHERE child_id = $1 AND action LIKE 'attendance.%'";

  const property = fc.asyncProperty(buildScenarioArbitrary(entryArbitrary), async ([entries, order]) => {
    const { child, results, history } = await deliverEntries(devices, entries, order, 3);

    const acceptedResults = results.filter(({ response }) => response.ok);
    const expectedEventIds = new Set(acceptedResults.filter(({ action }) => action !== "cancel").map(({ id }) => id));
    expect(results.filter(({ response }) => !response.ok && !response.clientError)).toEqual([]);
    expect(history.events.map(({ id }) => id).sort()).toEqual([...expectedEventIds].sort());
    expect(await server.queryRows(auditStatement, [child.id])).toHaveLength(
      new Set(acceptedResults.map(({ id }) => id)).size,
    );
  });
  await fc.assert(property, PROPERTY_OPTIONS);
});

it(
  "derives the same state from the added events of three devices in any two delivery orders",
  TEST_OPTIONS,
  async () => {
    const devices = await createDevices();

    const property = fc.asyncProperty(
      buildScenarioArbitrary(additionArbitrary),
      async ([entries, firstOrder, secondOrder]) => {
        const sequentialDelivery = await deliverEntries(devices, entries, firstOrder, 1);
        const concurrentDelivery = await deliverEntries(devices, entries, secondOrder, 3);

        expect(await getDerivedState(concurrentDelivery)).toEqual(await getDerivedState(sequentialDelivery));
      },
    );
    await fc.assert(property, PROPERTY_OPTIONS);
  },
);
