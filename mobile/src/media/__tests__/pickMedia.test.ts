import { randomUUID } from "node:crypto";
import { MAX_MEDIA_BYTES } from "@nidelle/contracts";
import { createMediaAdapters, PICKED_PDF, PICKED_PHOTO, PICKED_VIDEO } from "../../../jest/adapters/mediaAdapters";
import { pickMedia } from "../pickMedia";

const OPTIONS = { kinds: ["photo", "video"], maxCount: 1 };

function createAdapters(pickedFiles) {
  const { media } = createMediaAdapters();
  media.pickFiles.mockResolvedValue(pickedFiles);
  return { media, generateUuid: randomUUID };
}

it("compresses a photo further until it is 2 MB or less", async () => {
  const adapters = createAdapters([PICKED_PHOTO]);
  adapters.media.encodeJpeg
    .mockResolvedValueOnce({ uri: "large.jpg", sizeBytes: MAX_MEDIA_BYTES.photo + 1 })
    .mockResolvedValueOnce({ uri: "small.jpg", sizeBytes: MAX_MEDIA_BYTES.photo });

  const { files } = await pickMedia(adapters, "library", OPTIONS);

  expect(files).toMatchObject([{ uri: "small.jpg", contentType: "image/jpeg" }]);
});

it.each([
  ["MEDIA_TOO_LARGE", { ...PICKED_VIDEO, sizeBytes: MAX_MEDIA_BYTES.video + 1 }],
  ["VIDEO_TOO_LONG", { ...PICKED_VIDEO, durationSeconds: 181 }],
  ["MEDIA_TYPE_UNSUPPORTED", PICKED_PDF],
])("rejects a file with code %s", async (code, pickedFile) => {
  const selection = await pickMedia(createAdapters([pickedFile]), "library", OPTIONS);

  expect(selection).toMatchObject({ files: [], rejections: [{ error: { code } }] });
});

it("keeps the first maxCount files", async () => {
  const selection = await pickMedia(createAdapters([PICKED_VIDEO, PICKED_PHOTO]), "library", OPTIONS);

  expect(selection).toMatchObject({ files: [{ kind: "video" }], isTruncated: true });
});

it("does not open the camera without permission", async () => {
  const adapters = createAdapters([PICKED_PHOTO]);
  adapters.media.requestPermission.mockResolvedValue(false);

  expect(await pickMedia(adapters, "photoCamera", OPTIONS)).toMatchObject({
    files: [],
    deniedPermission: "camera",
  });
});

it("does not open the app's recorder without the microphone permission", async () => {
  const adapters = createAdapters([]);
  adapters.media.VideoCamera = jest.fn();
  adapters.media.requestPermission.mockImplementation(async (permission) => permission === "camera");

  expect(await pickMedia(adapters, "videoCamera", OPTIONS)).toEqual({
    files: [],
    rejections: [],
    deniedPermission: "microphone",
  });
});
