import { once } from "node:events";
import { createServer } from "node:http";
import { onTestFinished } from "vitest";

/** Starts a loopback server that answers every request with `statusCode`, and returns the variables that select it. */
export async function startFailingS3Server(statusCode) {
  const httpServer = createServer((_request, response) => response.writeHead(statusCode).end());
  await once(httpServer.listen(0, "127.0.0.1"), "listening");
  onTestFinished(() => {
    httpServer.close();
    httpServer.closeAllConnections();
  });
  return {
    S3_ENDPOINT: `http://127.0.0.1:${httpServer.address().port}`,
    S3_REGION: "local",
    S3_BUCKET: "nidelle",
    S3_ACCESS_KEY_ID: "test",
    S3_SECRET_ACCESS_KEY: "test",
  };
}
