import type { RealtimeEvent } from "../services/operations/realtimeService";
import type { SystemContext } from "../services/serviceContext";
import { isSameUuid } from "../utils/uuids";
import type { ConnectionRegistry } from "./connectionRegistry";
import { sendFrame } from "./frames";
import { loadFrameDeliveries } from "./frameDeliveries";
import { closeRevokedConnections } from "./heartbeat";

/** Delivers events to this instance's sockets: in NOTIFY order within a facility, concurrently across facilities. */
export class EventDispatcher {
  private readonly lastDeliveryByFacilityId = new Map<string, Promise<void>>();

  constructor(
    private readonly context: SystemContext,
    private readonly registry: ConnectionRegistry,
  ) {}

  enqueueEvent(event: RealtimeEvent): void {
    const previousDelivery = this.lastDeliveryByFacilityId.get(event.facilityId) ?? Promise.resolve();
    const delivery = previousDelivery
      .then(() => this.deliverEvent(event))
      .catch((error: unknown) => {
        this.context.logger.error({ err: error }, `Delivery of type=${event.content.type} failed; sending resync`);
        sendFrame(this.registry.listFacilityConnections(event.facilityId), { type: "resync", payload: {} });
      });
    this.lastDeliveryByFacilityId.set(event.facilityId, delivery);
  }

  async waitForDeliveries(): Promise<void> {
    await Promise.all(this.lastDeliveryByFacilityId.values());
  }

  private async deliverEvent(event: RealtimeEvent): Promise<void> {
    const { facilityId, audience } = event;
    // An announcement has an event for each recipient. One whose user has no connection needs no query.
    const connections = this.registry
      .listFacilityConnections(facilityId)
      .filter(
        ({ session }) => audience.kind !== "users" || audience.userIds.some((id) => isSameUuid(id, session.user.id)),
      );
    if (connections.length === 0) {
      return;
    }

    // A resync follows a change of access, which can be the revocation of a session.
    if (event.content.type === "resync") {
      await closeRevokedConnections(this.context, connections);
    }
    const hasSharedDevice = connections.some(({ session }) => session.user.sharedDeviceGroupId);
    for (const delivery of await loadFrameDeliveries(this.context, event, hasSharedDevice)) {
      const sessionIds = new Set(delivery.sessionIds);
      const recipients = connections.filter(({ session }) => sessionIds.has(session.id));
      sendFrame(recipients, delivery.frame);
    }
  }
}
