import { randomUUID } from "node:crypto";
import { createChild, createClient, createFacility, createGroup } from "@nidelle/dev/testing/fixtures";
import { waitUntil } from "./waitUntil";

const CLIENT_COUNT = 8;
const WRITES_PER_CHILD = 25;

async function buildArrivals(managerClient, writeCount) {
  const group = await createGroup(managerClient, { name: "Lucioles" });
  const arrivals = [];
  while (arrivals.length < writeCount) {
    const child = await createChild(managerClient, { groupId: group.id, startDate: "2025-01-06" });
    for (let index = 0; index < WRITES_PER_CHILD; index += 1) {
      const at = new Date(Date.now() - index * 1000).toISOString();
      // No rule rejects a repeated offline arrival, so only the idempotency key prevents a duplicate row.
      arrivals.push({ childId: child.id, type: "arrival", at, recordedOffline: true });
    }
  }
  return arrivals;
}

/**
 * Sends `writeCount` arrivals from concurrent clients. Like the app's outbox, a client retries with the same
 * idempotency key after a network error or a 5xx. Like a load balancer, attempts rotate through `instances`.
 * `onAcknowledged(count)` is the hook that injects a fault.
 */
export async function sendRetriedWrites({ server, instances, writeCount, onAcknowledged }) {
  const { facility, managerClient } = await createFacility(server);
  const pendingArrivals = await buildArrivals(managerClient, writeCount);
  const acknowledgedIds = [];
  let attemptCount = 0;

  async function attemptWrite(arrival, idempotencyKey) {
    attemptCount += 1;
    const response = await createClient(instances[attemptCount % instances.length], managerClient.session)
      .post("/attendance")
      .set("Idempotency-Key", idempotencyKey)
      .send(arrival)
      .catch(() => null);
    if (response?.clientError) {
      throw new Error(`POST /attendance returned status=${response.status}: ${response.text}`);
    }
    return response?.ok && response.body.id;
  }

  async function runClient() {
    while (pendingArrivals.length > 0) {
      const arrival = pendingArrivals.pop();
      const idempotencyKey = randomUUID();
      acknowledgedIds.push(await waitUntil(() => attemptWrite(arrival, idempotencyKey)));
      await onAcknowledged(acknowledgedIds.length);
    }
  }

  await Promise.all(Array.from({ length: CLIENT_COUNT }, runClient));
  const rows = await server.queryRows("SELECT id FROM attendance_events WHERE facility_id = $1", [facility.id]);
  return {
    acknowledgedIds: acknowledgedIds.sort(),
    storedIds: rows.map((row) => row.id).sort(),
    retryCount: attemptCount - writeCount,
  };
}
