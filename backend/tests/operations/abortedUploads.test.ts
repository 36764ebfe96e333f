import { once } from "node:events";
import { createServer, request as createHttpRequest } from "node:http";
import { expect, it, onTestFinished, vi } from "vitest";
import { receiveUpload } from "../../src/middleware/mediaUpload";
import { receiveRosterFile } from "../../src/middleware/rosterUpload";

/** Returns the server's side of an upload whose client disconnected before the body was read. */
async function createAbortedUpload() {
  const server = createServer().listen(0, "127.0.0.1");
  onTestFinished(() => server.close());
  await once(server, "listening");
  const upload = createHttpRequest(`http://127.0.0.1:${server.address().port}`, {
    method: "POST",
    headers: { "Content-Type": "multipart/form-data; boundary=boundary" },
  });
  upload.on("error", () => undefined);
  upload.write("--boundary\r\n");
  const [request, response] = await once(server, "request");

  upload.destroy();
  await new Promise((resolve) => request.once("close", resolve));
  return { request, response };
}

it.each([
  ["roster", receiveRosterFile],
  ["media", receiveUpload],
])("rejects a %s upload that was aborted before parsing", async (_kind, receiveFile) => {
  const { request, response } = await createAbortedUpload();

  await expect(receiveFile(request, response, vi.fn())).rejects.toMatchObject({ code: "VALIDATION_FAILED" });
});
