import { createFacility } from "@nidelle/dev/testing/fixtures";
import { sendUpload, VIDEO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import { expect, it, onTestFinished, vi } from "vitest";
import { MAX_INDEX_BOX_BYTES, MAX_PACKET_COUNT } from "../../src/media/videoLimits";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { buildVideoFile } from "../support/videos";

const server = await setUpTestServer();

async function sendVideo(file) {
  const { managerClient } = await createFacility(server);
  return sendUpload(managerClient, { hasNoChildren: true }, file);
}

/** `fieldIndex` counts the 32-bit fields that follow the box's version and flags. */
function writeBoxField({ content }, type, fieldIndex, value) {
  content.writeUInt32BE(value, content.indexOf(type) + 8 + 4 * fieldIndex);
}

/** Extends the file's last box by MAX_INDEX_BOX_BYTES. The box ends with its own size, as an mfra box does. */
function padLastBox(file, type) {
  const content = Buffer.concat([file.content, Buffer.alloc(MAX_INDEX_BOX_BYTES)]);
  const boxOffset = file.content.lastIndexOf(type) - 4;
  content.writeUInt32BE(content.length - boxOffset, boxOffset);
  content.writeUInt32BE(content.length - boxOffset, content.length - 4);
  return { ...file, content };
}

it("accepts a video while other work increases the process's memory", async () => {
  const readRss = vi.spyOn(process.memoryUsage, "rss");
  readRss.mockImplementation(() => readRss.mock.calls.length * 2 ** 32);
  onTestFinished(() => readRss.mockRestore());

  const response = await sendVideo(VIDEO_FILE);

  expect(response.status).toBe(201);
});

it("refuses a video whose moov box exceeds MAX_INDEX_BOX_BYTES", async () => {
  const file = padLastBox(await buildVideoFile({ fastStart: false }), "moov");

  const response = await sendVideo(file);

  expectError(response, 422, "MEDIA_CORRUPT");
  expect(response.body.error.message).toContain("moov box");
});

it("refuses a fragmented video whose mfra box exceeds MAX_INDEX_BOX_BYTES", async () => {
  const file = padLastBox(await buildVideoFile({ fastStart: "fragmented" }), "mfra");
  // The box is found from the end of the file, even when the preceding mdat box extends over it.
  file.content.writeUInt32BE(0, file.content.lastIndexOf("mdat") - 4);

  const response = await sendVideo(file);

  expectError(response, 422, "MEDIA_CORRUPT");
  expect(response.body.error.message).toContain("mfra box");
});

it("refuses a track that exceeds MAX_PACKET_COUNT", async () => {
  const packetCount = MAX_PACKET_COUNT + 1;
  const file = await buildVideoFile({ durationSeconds: 1 });
  // One chunk of packets, each with a duration of one tick and a size of one byte.
  writeBoxField(file, "stts", 1, packetCount);
  writeBoxField(file, "stts", 2, 1);
  writeBoxField(file, "stsc", 2, packetCount);
  writeBoxField(file, "stsz", 0, 1);
  writeBoxField(file, "stsz", 1, packetCount);
  file.content = Buffer.concat([file.content, Buffer.alloc(packetCount)]);

  const response = await sendVideo(file);

  expectError(response, 422, "MEDIA_CORRUPT");
  expect(response.body.error.message).toContain(`more than ${MAX_PACKET_COUNT} packets`);
});

it("refuses a track whose packets total more bytes than the file", async () => {
  const file = await buildVideoFile({});
  const paddingBytes = file.content.length;
  // Every packet has this size, so they overlap.
  writeBoxField(file, "stsz", 0, paddingBytes);
  file.content = Buffer.concat([file.content, Buffer.alloc(paddingBytes)]);

  const response = await sendVideo(file);

  expectError(response, 422, "MEDIA_CORRUPT");
  expect(response.body.error.message).toContain("packets overlap");
});
