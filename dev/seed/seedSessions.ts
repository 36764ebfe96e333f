import * as sessionService from "@nidelle/backend/src/services/accounts/sessionService";
import { buildEarlierContext, type DemoFacility } from "./demoFacility";

const DEVICES = [
  { name: "iPhone 16", elapsedDayCount: 1 },
  { name: "Chrome, Windows", elapsedDayCount: 12 },
];

/** Fills the manager's list of devices. The test logins have no two-step sign-in, so that one tap opens them. */
export async function seedSessions(demo: DemoFacility): Promise<void> {
  const { actor } = demo.context;
  for (const { name, elapsedDayCount } of DEVICES) {
    const context = buildEarlierContext(demo, actor, elapsedDayCount, "08:15");
    await sessionService.createSession(context, actor.id, { device: { hash: null, name } });
  }
}
