import { randomUUID } from "node:crypto";
import { MAX_MEDIA_BYTES } from "@nidelle/contracts";
import { createEnrolledChild, createFacility, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { PDF_FILE, PHOTO_FILE, sendUpload, uploadMedia, VIDEO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import sharp from "sharp";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { buildVideoFile, readVideoTrack } from "../support/videos";

const server = await setUpTestServer();
const NO_CHILDREN = { hasNoChildren: true };
const LOCATION = "+45.5017-073.5673/";

function readBytes(client, path) {
  return getSuccessBody(client.get(path).responseType("blob"));
}

async function uploadAndRead(file, pathSuffix = "") {
  const { managerClient } = await createFacility(server);
  const media = await uploadMedia(managerClient, NO_CHILDREN, file);
  return readBytes(managerClient, `/media/${media.id}${pathSuffix}`);
}

function createImage(width, height) {
  return sharp({ create: { width, height, channels: 3, background: "teal" } });
}

function resizeFile({ name, content }, sizeBytes) {
  return { name, content: Buffer.concat([content], Math.floor(sizeBytes)) };
}

function truncateFile(file, fraction) {
  return resizeFile(file, file.content.length * fraction);
}

describe("accepted files", () => {
  it.each([
    ["image/jpeg", PHOTO_FILE],
    ["video/mp4", VIDEO_FILE],
    ["application/pdf", PDF_FILE],
  ])("stores and serves a file of type %s", async (contentType, file) => {
    const { managerClient } = await createFacility(server);
    const media = await uploadMedia(managerClient, { purpose: "message" }, file);

    const response = await managerClient.get(`/media/${media.id}`).responseType("blob");

    expect(response.type).toBe(contentType);
    expect(response.body).toHaveLength(media.sizeBytes);
  });

  it.each([
    ["a photo of exactly 2 MB", () => resizeFile(PHOTO_FILE, MAX_MEDIA_BYTES.photo)],
    ["a video of exactly 3 minutes", () => buildVideoFile({ durationSeconds: 180 })],
    ["a PNG image", async () => ({ name: "a.png", content: await createImage(8, 8).png().toBuffer() })],
  ])("accepts %s", async (_description, buildFile) => {
    const { managerClient } = await createFacility(server);

    const response = await sendUpload(managerClient, NO_CHILDREN, await buildFile());

    expect(response.status).toBe(201);
    expect(response.body).toMatchObject({ id: expect.any(String), storageKey: expect.any(String) });
  });

  it("removes the location from a photo", async () => {
    const exif = { IFD3: { GPSLatitudeRef: "N", GPSLatitude: "45/1 30/1 6/1" } };
    const content = await createImage(40, 20).withExif(exif).jpeg().toBuffer();

    const storedPhoto = await uploadAndRead({ name: "a.jpg", content });

    expect((await sharp(content).metadata()).exif).toBeDefined();
    expect((await sharp(storedPhoto).metadata()).exif).toBeUndefined();
  });

  it("applies a photo's orientation", async () => {
    const content = await createImage(40, 20).withMetadata({ orientation: 6 }).jpeg().toBuffer();

    const storedPhoto = await uploadAndRead({ name: "a.jpg", content });

    expect(await sharp(storedPhoto).metadata()).toMatchObject({ width: 20, height: 40 });
  });

  it("removes the location from a video", async () => {
    const file = await buildVideoFile({ tags: { "©xyz": LOCATION } });

    const storedVideo = await uploadAndRead(file);

    expect(file.content.includes(LOCATION)).toBe(true);
    expect(storedVideo.includes(LOCATION)).toBe(false);
  });

  it("retains a video's rotation", async () => {
    const track = await readVideoTrack(await uploadAndRead(await buildVideoFile({ rotation: 90 })));

    expect(await track.getRotation()).toBe(90);
  });

  it("retains a video's duration", async () => {
    const track = await readVideoTrack(await uploadAndRead(await buildVideoFile({ durationSeconds: 20 })));

    expect(await track.computeDuration()).toBe(20);
  });

  it("creates a 480 pixel thumbnail of a photo", async () => {
    const content = await createImage(1600, 1200).jpeg().toBuffer();

    const thumbnail = await uploadAndRead({ name: "a.jpg", content }, "/thumbnail");

    expect(await sharp(thumbnail).metadata()).toMatchObject({ width: 480, height: 360 });
  });

  it.each([
    ["retains the accents", "Fête d’été.jpg", "Fête d’été.jpg"],
    ["removes the reserved characters", "<photo>.jpg", "photo.jpg"],
    ["corrects the extension", "photo.html", "photo.jpg"],
  ])("%s of a file name", async (_description, name, expectedFileName) => {
    const { managerClient } = await createFacility(server);

    const media = await uploadMedia(managerClient, NO_CHILDREN, { ...PHOTO_FILE, name });

    expect(media.fileName).toBe(expectedFileName);
  });
});

describe("refused files", () => {
  const HTML_FILE = { name: "photo.jpg", content: Buffer.from("<!doctype html><p>Hello</p>") };

  it.each([
    ["an HTML file named .jpg", () => HTML_FILE, 422, "MEDIA_TYPE_UNSUPPORTED"],
    ["an empty file", () => resizeFile(PHOTO_FILE, 0), 422, "MEDIA_TYPE_UNSUPPORTED"],
    ["a truncated photo", () => truncateFile(PHOTO_FILE, 0.95), 422, "MEDIA_CORRUPT"],
    ["a truncated PDF", () => truncateFile(PDF_FILE, 0.5), 422, "MEDIA_CORRUPT"],
    ["a video truncated in its index", () => truncateFile(VIDEO_FILE, 0.2), 422, "MEDIA_CORRUPT"],
    ["a video truncated in its frames", async () => truncateFile(await buildVideoFile({}), 0.7), 422, "MEDIA_CORRUPT"],
    [
      "a video truncated before its index",
      async () => truncateFile(await buildVideoFile({ fastStart: false }), 0.7),
      422,
      "MEDIA_CORRUPT",
    ],
    ["a video of 181 seconds", () => buildVideoFile({ durationSeconds: 181 }), 422, "VIDEO_TOO_LONG"],
    ["an oversized photo", () => resizeFile(PHOTO_FILE, MAX_MEDIA_BYTES.photo + 1), 413, "MEDIA_TOO_LARGE"],
    ["an oversized PDF", () => resizeFile(PDF_FILE, MAX_MEDIA_BYTES.document + 1), 413, "MEDIA_TOO_LARGE"],
    ["an oversized video", () => resizeFile(VIDEO_FILE, MAX_MEDIA_BYTES.video * 1.1), 413, "MEDIA_TOO_LARGE"],
  ])("refuses %s and stores no file", async (_description, buildFile, expectedStatus, expectedCode) => {
    const { managerClient, facility } = await createFacility(server);

    const response = await sendUpload(managerClient, { purpose: "message" }, await buildFile());

    expectError(response, expectedStatus, expectedCode);
    expect(await server.listStorageKeys(facility.id)).toEqual([]);
  });

  it("refuses a PDF in a gallery", async () => {
    const { managerClient } = await createFacility(server);

    expectError(await sendUpload(managerClient, NO_CHILDREN, PDF_FILE), 422, "MEDIA_TYPE_UNSUPPORTED");
  });

  it.each([
    ["no statement about children", (request) => request.attach("file", PHOTO_FILE.content, "a.jpg")],
    ["no file", (request) => request.field(NO_CHILDREN)],
    ["a JSON body", (request) => request.send(NO_CHILDREN)],
    ["an incomplete multipart body", (request) => request.type("multipart/form-data; boundary=x").send("--x\r\n")],
  ])("refuses a gallery upload with %s", async (_description, completeRequest) => {
    const { managerClient } = await createFacility(server);

    expectError(await completeRequest(managerClient.post("/media")), 422, "VALIDATION_FAILED");
  });

  it("refuses tags together with hasNoChildren", async () => {
    const { educatorClient, child } = await createEnrolledChild(server);

    expectError(await sendUpload(educatorClient, { ...NO_CHILDREN, childIds: [child.id] }), 422, "VALIDATION_FAILED");
  });
});

describe.each([
  ["Idempotency-Key", (client, id, file) => sendUpload(client, NO_CHILDREN, file).set("Idempotency-Key", id)],
  ["client-generated id", (client, id, file) => sendUpload(client, { ...NO_CHILDREN, id }, file)],
])("a repeated %s", (_description, sendFile) => {
  it("stores the same file once", async () => {
    const { managerClient, facility } = await createFacility(server);
    const id = randomUUID();

    const [first, second] = await Promise.all(
      [1, 2].map(() => getSuccessBody(sendFile(managerClient, id, VIDEO_FILE))),
    );

    expect(second).toEqual(first);
    expect(await server.listStorageKeys(facility.id)).toEqual([first.storageKey]);
  });

  it("is refused with another file", async () => {
    const { managerClient, facility } = await createFacility(server);
    const id = randomUUID();
    const media = await getSuccessBody(sendFile(managerClient, id, VIDEO_FILE));

    expectError(await sendFile(managerClient, id, PHOTO_FILE), 409, "IDEMPOTENCY_KEY_REUSED");
    expect(await server.listStorageKeys(facility.id)).toEqual([media.storageKey]);
  });
});

describe("Range requests", () => {
  const sizeBytes = PDF_FILE.content.length;

  async function requestRange(range) {
    const { managerClient } = await createFacility(server);
    const media = await uploadMedia(managerClient, { purpose: "document" }, PDF_FILE);
    return managerClient.get(`/media/${media.id}`).set("Range", range).responseType("blob");
  }

  it.each([
    ["bytes=0-1", 0, 1],
    ["bytes=100-", 100, sizeBytes - 1],
    ["bytes=-10", sizeBytes - 10, sizeBytes - 1],
    ["bytes=5-999999", 5, sizeBytes - 1],
  ])("serves %s", async (range, start, end) => {
    const response = await requestRange(range);

    expect(response.status).toBe(206);
    expect(response.headers["content-range"]).toBe(`bytes ${start}-${end}/${sizeBytes}`);
    expect(response.body).toEqual(PDF_FILE.content.subarray(start, end + 1));
  });

  it("returns 416 for a range past the end", async () => {
    const response = await requestRange(`bytes=${sizeBytes}-`);

    expect(response.status).toBe(416);
    expect(response.headers["content-range"]).toBe(`bytes */${sizeBytes}`);
  });
});
