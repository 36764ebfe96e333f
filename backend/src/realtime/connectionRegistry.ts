import type { WebSocket } from "ws";
import type { ActiveSession } from "../services/accounts/sessionService";

export interface Connection {
  id: string;
  socket: WebSocket;
  /** The session at handshake time. Authenticate `token` again before acting on a client frame. */
  session: ActiveSession;
  token: string;
  isAwaitingPong: boolean;
}

/** The open sockets of this instance. */
export class ConnectionRegistry {
  private readonly connectionsByFacilityId = new Map<string, Set<Connection>>();

  addConnection(connection: Connection): void {
    const facilityId = connection.session.facility.id;
    const connections = this.connectionsByFacilityId.get(facilityId) ?? new Set();
    this.connectionsByFacilityId.set(facilityId, connections.add(connection));
  }

  removeConnection(connection: Connection): void {
    this.connectionsByFacilityId.get(connection.session.facility.id)?.delete(connection);
  }

  listFacilityConnections(facilityId: string): Connection[] {
    return [...(this.connectionsByFacilityId.get(facilityId) ?? [])];
  }

  listConnections(): Connection[] {
    return [...this.connectionsByFacilityId.values()].flatMap((connections) => [...connections]);
  }
}
