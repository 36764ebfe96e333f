import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { createServer } from "node:http";
import { facilityEndpoints, mediaEndpoints } from "@nidelle/contracts";
import { createApiClient } from "../apiClient";

let httpServer;

afterEach(() => {
  jest.restoreAllMocks();
  httpServer.close();
});

async function createClientWithServer(handleRequest) {
  httpServer = createServer((request, response) => handleRequest(request, response.setHeader("Connection", "close")));
  await once(httpServer.listen(0, "127.0.0.1"), "listening");
  return createApiClient({ baseUrl: `http://127.0.0.1:${httpServer.address().port}`, generateUuid: randomUUID });
}

/** Sends the same failing write twice, `delayMinutes` apart. Returns the Idempotency-Key of each request. */
async function repeatFailedWrite(delayMinutes) {
  const idempotencyKeys = [];
  const api = await createClientWithServer((request, response) => {
    idempotencyKeys.push(request.headers["idempotency-key"]);
    response.writeHead(502).end();
  });

  await Promise.allSettled([api.callEndpoint(facilityEndpoints.createGroup, { body: { name: "Papillons" } })]);
  const repeatTimeMs = Date.now() + delayMinutes * 60_000;
  jest.spyOn(Date, "now").mockReturnValue(repeatTimeMs);
  await Promise.allSettled([api.callEndpoint(facilityEndpoints.createGroup, { body: { name: "Papillons" } })]);
  return idempotencyKeys;
}

it("reuses the Idempotency-Key of a failed write that is repeated after 1 minute", async () => {
  const [firstKey, secondKey] = await repeatFailedWrite(1);

  expect(secondKey).toBe(firstKey);
});

it("generates a new Idempotency-Key for a failed write that is repeated after 16 minutes", async () => {
  const [firstKey, secondKey] = await repeatFailedWrite(16);

  expect(secondKey).not.toBe(firstKey);
});

it("decodes the error of a binary download as UTF-8", async () => {
  const error = { code: "NOT_FOUND", message: "name=Léa", details: { name: "Léa" } };
  const api = await createClientWithServer((_request, response) =>
    response.writeHead(404, { "Content-Type": "application/json" }).end(JSON.stringify({ error })),
  );

  await expect(api.downloadBytes(mediaEndpoints.streamMedia, { params: { id: "id" } })).rejects.toMatchObject(error);
});
