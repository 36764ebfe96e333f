import { once } from "node:events";
import { connect, createServer } from "node:net";
import pg from "pg";

/** A TCP proxy in front of PostgreSQL, so that a test can break its own connections and no others. */
export async function startDatabaseProxy(databaseUrl) {
  const { host, port } = new pg.Client({ connectionString: databaseUrl });
  const upstreamAddress = host.startsWith("/") ? { path: `${host}/.s.PGSQL.${port}` } : { host, port, noDelay: true };
  const connections = new Set();
  let isReachable = true;
  let refusedCount = 0;

  function destroyConnection(connection) {
    connections.delete(connection);
    connection.sockets.forEach((socket) => socket.destroy());
  }

  const proxyServer = createServer({ noDelay: true }, (clientSocket) => {
    if (!isReachable) {
      refusedCount += 1;
      clientSocket.destroy();
      return;
    }
    const upstreamSocket = connect(upstreamAddress);
    const connection = { sockets: [clientSocket, upstreamSocket], isHalfOpen: false };
    function closeConnection() {
      if (!connection.isHalfOpen) {
        destroyConnection(connection);
      }
    }
    connections.add(connection);
    clientSocket.on("error", closeConnection).on("close", closeConnection).pipe(upstreamSocket);
    upstreamSocket.on("error", closeConnection).on("close", closeConnection).pipe(clientSocket);
  });
  await once(proxyServer.listen(0, "127.0.0.1"), "listening");

  const proxyUrl = new URL(databaseUrl);
  proxyUrl.host = `127.0.0.1:${proxyServer.address().port}`;
  proxyUrl.searchParams.delete("host");

  /** While false, every open and new connection is destroyed. */
  function setReachable(value) {
    isReachable = value;
    if (!isReachable) {
      connections.forEach(destroyConnection);
    }
  }

  /** Makes the open connections half-open: neither side receives the other's data, or learns that it has closed. */
  function discardTraffic() {
    for (const connection of connections) {
      connection.isHalfOpen = true;
      connection.sockets.forEach((socket) => socket.unpipe().resume());
    }
  }

  return {
    databaseUrl: proxyUrl.href,
    setReachable,
    getRefusedCount: () => refusedCount,
    discardTraffic,
    async stopProxy() {
      setReachable(false);
      await once(proxyServer.close(), "close");
    },
  };
}
