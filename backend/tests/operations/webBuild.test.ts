import { execFileSync } from "node:child_process";
import { mkdir, mkdtemp, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import { createAnonymousClient } from "@nidelle/dev/testing/fixtures";
import { afterAll, expect, it } from "vitest";
import { setUpTestServer } from "../support/server";

const COMPRESSION_SCRIPT = path.join(import.meta.dirname, "../../../mobile/config/compressBuild.mjs");

const webBuildDirectory = await mkdtemp(path.join(tmpdir(), "nidelle-web-"));
await mkdir(path.join(webBuildDirectory, "_expo"));
await writeFile(path.join(webBuildDirectory, "index.html"), "<title>Nidelle</title>");
await writeFile(path.join(webBuildDirectory, "_expo/index-1a2b.js"), "startApp();");
execFileSync(process.execPath, [COMPRESSION_SCRIPT, webBuildDirectory]);
afterAll(() => rm(webBuildDirectory, { recursive: true }));

const client = createAnonymousClient(await setUpTestServer({ settings: { webBuildDirectory } }));

it.each([
  ["gzip, br", "br"],
  ["gzip", "gzip"],
  ["identity", undefined],
])("answers Accept-Encoding=%s with Content-Encoding=%s", async (acceptedEncodings, expectedEncoding) => {
  const response = await client.get("/app/_expo/index-1a2b.js").set("Accept-Encoding", acceptedEncodings);

  expect(response.headers["content-encoding"]).toBe(expectedEncoding);
  expect(response.text).toBe("startApp();");
});

it("lets a browser cache a hashed file for a year", async () => {
  const response = await client.get("/app/_expo/index-1a2b.js");

  expect(response.headers["cache-control"]).toBe("public, max-age=31536000, immutable");
});

it.each(["/app/", "/app/meals/weekly-menu?date=2027-03-10"])(
  "serves a revalidated index.html for url=%s",
  async (url) => {
    const response = await client.get(url);

    expect(response.text).toBe("<title>Nidelle</title>");
    expect(response.headers["cache-control"]).toBe("no-cache");
  },
);

it("returns 404 for a bundle of another release", async () => {
  expect((await client.get("/app/_expo/index-0000.js")).status).toBe(404);
});
