import { createFacility, getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { PHOTO_FILE, sendUpload, uploadMedia, VIDEO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import ExifReader from "exifreader";
import sharp from "sharp";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";
import { buildEditedVideoFile, buildVideoFile, listFrameTimestamps, readVideoTrack } from "../support/videos";

const server = await setUpTestServer();
const NO_CHILDREN = { hasNoChildren: true };

async function uploadAndDownload(file, fields = {}) {
  const { managerClient } = await createFacility(server);
  const media = await uploadMedia(managerClient, { ...NO_CHILDREN, ...fields }, file);
  return { media, content: await getSuccessBody(managerClient.get(`/media/${media.id}`).responseType("blob")) };
}

async function buildPhoto(exif) {
  return { name: "a.jpg", content: await sharp(PHOTO_FILE.content).withExif(exif).toBuffer() };
}

describe("a video with an edit list", () => {
  it.each([
    ["its end is cut", [{ start: 0, duration: 1.5 }], [0, 0.5, 1]],
    ["its start is cut at a key frame", [{ start: 4, duration: 2 }], [4, 4.5, 5, 5.5]],
    ["its start is cut between key frames", [{ start: 3.5, duration: 2.5 }], [4, 4.5, 5, 5.5]],
    [
      "a delay precedes its cut",
      [
        { start: null, duration: 2 },
        { start: 2, duration: 1 },
      ],
      [2, 2.5],
    ],
    [
      "two edits are contiguous",
      [
        { start: 1, duration: 1 },
        { start: 2, duration: 1 },
      ],
      [1, 1.5, 2, 2.5],
    ],
    ["its edit has no duration", [{ start: 5, duration: 0 }], [5, 5.5]],
  ])("is stored without the hidden frames when %s", async (_description, edits, expectedTimestamps) => {
    const { content } = await uploadAndDownload(await buildEditedVideoFile({ edits }));

    expect(listFrameTimestamps(content)).toEqual(expectedTimestamps);
  });

  it("is stored whole when its edit hides nothing", async () => {
    const file = await buildEditedVideoFile({ edits: [{ start: 0, duration: 6 }] });

    const { content } = await uploadAndDownload(file);

    expect(listFrameTimestamps(content)).toHaveLength(12);
  });

  it("is measured after its trim", async () => {
    const file = await buildEditedVideoFile({ durationSeconds: 200, edits: [{ start: 0, duration: 60 }] });

    const { media } = await uploadAndDownload(file);

    expect(media.durationSeconds).toBeCloseTo(60, 1);
  });

  it.each([
    [
      "its middle is cut",
      {
        edits: [
          { start: 0, duration: 1 },
          { start: 4, duration: 2 },
        ],
      },
    ],
    ["its cut is far from the next key frame", { keyFrameIntervalSeconds: 5, edits: [{ start: 1, duration: 5 }] }],
  ])("is refused when %s", async (_description, options) => {
    const { managerClient } = await createFacility(server);

    const response = await sendUpload(managerClient, NO_CHILDREN, await buildEditedVideoFile(options));

    expectError(response, 422, "VIDEO_EDIT_UNSUPPORTED");
  });
});

it.each(["3gp4", "3g2a"])("stores an H.264 file with brand %s as MP4", async (brand) => {
  const content = Buffer.from(VIDEO_FILE.content);
  content.write(brand, content.indexOf("ftyp") + 4);

  const { media } = await uploadAndDownload({ name: "clip.3gp", content });

  expect(media).toMatchObject({ contentType: "video/mp4", fileName: "clip.mp4" });
});

describe("capture time", () => {
  const TIME_TAGS = { DateTimeOriginal: "2027:03:08 09:41:05", OffsetTimeOriginal: "-05:00" };

  it.each([
    ["2027-03-08T09:41:05-05:00", "-05:00"],
    ["2027-03-08T09:41:05", undefined],
  ])("is written to a photo from capturedAt=%s", async (capturedAt, expectedOffset) => {
    const { content } = await uploadAndDownload(PHOTO_FILE, { capturedAt });

    const tags = ExifReader.load(content);
    expect(tags.DateTimeOriginal.description).toBe(TIME_TAGS.DateTimeOriginal);
    expect(tags.OffsetTimeOriginal?.description).toBe(expectedOffset);
  });

  it("is retained without the photo's location and camera", async () => {
    const file = await buildPhoto({
      IFD0: { Model: "Phone" },
      IFD2: TIME_TAGS,
      IFD3: { GPSLatitude: "45/1 30/1 6/1" },
    });

    const tags = ExifReader.load((await uploadAndDownload(file)).content);

    expect(tags.DateTimeOriginal.description).toBe(TIME_TAGS.DateTimeOriginal);
    expect([tags.GPSLatitude, tags.Model]).toEqual([undefined, undefined]);
  });

  it.each(["png", "webp"])("is retained from a photo of format=%s", async (format) => {
    const content = await sharp(PHOTO_FILE.content).withExif({ IFD2: TIME_TAGS }).toFormat(format).toBuffer();

    const tags = ExifReader.load((await uploadAndDownload({ name: `a.${format}`, content })).content);

    expect(tags.DateTimeOriginal.description).toBe(TIME_TAGS.DateTimeOriginal);
  });

  it("is omitted when the camera's clock was not set", async () => {
    const { content } = await uploadAndDownload(
      await buildPhoto({ IFD2: { DateTimeOriginal: "0000:00:00 00:00:00" } }),
    );

    expect((await sharp(content).metadata()).exif).toBeUndefined();
  });

  it("is retained in a video", async () => {
    const creationTime = new Date("2026-03-08T14:41:05Z");

    const { content } = await uploadAndDownload(await buildVideoFile({ creationTime }));

    expect(await (await readVideoTrack(content)).input.getMetadataTags()).toMatchObject({ creationTime });
  });
});
