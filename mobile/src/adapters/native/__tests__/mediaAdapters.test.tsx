import { render } from "@testing-library/react-native";
import * as DocumentPicker from "expo-document-picker";
import { File } from "expo-file-system";
import { ImageManipulator } from "expo-image-manipulator";
import * as ImagePicker from "expo-image-picker";
import * as MediaLibrary from "expo-media-library";
import { createVideoPlayer, useVideoPlayer } from "expo-video";
import { Platform } from "react-native";
import { nativeMediaAdapters } from "../mediaAdapters";

const mockFileUris = new Set();

jest.mock("expo-camera", () => ({}));
jest.mock("expo-crypto", () => ({ randomUUID: () => "uuid" }));
jest.mock("expo-document-picker", () => ({ getDocumentAsync: jest.fn() }));
jest.mock("expo-image-manipulator", () => ({
  ImageManipulator: { manipulate: jest.fn() },
  SaveFormat: { JPEG: "jpeg" },
}));
jest.mock("expo-image-picker", () => ({
  getPendingResultAsync: jest.fn(async () => null),
  launchCameraAsync: jest.fn(),
  launchImageLibraryAsync: jest.fn(),
  UIImagePickerControllerQualityType: { VGA640x480: 3 },
  VideoExportPreset: {},
}));
jest.mock("expo-media-library", () => ({ requestPermissionsAsync: jest.fn(), Asset: { create: jest.fn() } }));
jest.mock("expo-video", () => ({ createVideoPlayer: jest.fn(), useVideoPlayer: jest.fn(), VideoView: () => null }));
jest.mock("expo-file-system", () => {
  class MockFile {
    static downloadFileAsync = jest.fn(async (_url, file) => mockFileUris.add(file.uri));
    size = 1000;
    constructor(...segments) {
      this.uri = segments.map((segment) => segment.uri ?? segment).join("/");
    }
    get exists() {
      return mockFileUris.has(this.uri);
    }
    create() {}
    async copy(destination) {
      mockFileUris.add(destination.uri);
    }
    delete() {
      mockFileUris.delete(this.uri);
    }
  }
  const Paths = { cache: "file:///cache", document: "file:///documents", extname: require("node:path").extname };
  return { File: MockFile, Directory: MockFile, Paths };
});

const { media } = nativeMediaAdapters;
const REMOTE_FILE = {
  url: "https://example.test/media/1",
  headers: { Authorization: "Bearer token" },
  fileName: "a.mp4",
};
const PICK_OPTIONS = { kinds: ["photo", "video"], maxCount: 5 };
const PHOTO_ASSET = { uri: "file:///cache/ImagePicker/a.jpg", type: "image" };

beforeEach(() => mockFileUris.clear());
afterEach(() => jest.useRealTimers());

it("asks for write-only access to the gallery", async () => {
  MediaLibrary.requestPermissionsAsync.mockResolvedValue({ granted: false, canAskAgain: false });

  expect(await media.requestPermission("gallery")).toBe(false);
  expect(MediaLibrary.requestPermissionsAsync).toHaveBeenCalledWith(true);
});

it("saves an authenticated download as a gallery asset", async () => {
  await media.saveToDevice(REMOTE_FILE);

  const { url, headers } = REMOTE_FILE;
  expect(File.downloadFileAsync).toHaveBeenCalledWith(url, expect.any(File), { headers });
  expect(MediaLibrary.Asset.create).toHaveBeenCalledWith("file:///cache/nidelle-uuid.mp4");
});

it("deletes the temporary download when saving fails", async () => {
  MediaLibrary.Asset.create.mockRejectedValueOnce(new Error("No space"));

  await expect(media.saveToDevice(REMOTE_FILE)).rejects.toThrow("No space");
  expect(mockFileUris.size).toBe(0);
});

it("converts a video's duration to seconds", async () => {
  const assets = [{ uri: "file:///cache/a.mov", type: "video", duration: 90_500 }];
  ImagePicker.launchImageLibraryAsync.mockResolvedValue({ canceled: false, assets });

  expect(await media.pickFiles("library", PICK_OPTIONS)).toMatchObject([{ kind: "video", durationSeconds: 90.5 }]);
});

it("returns no file when the picker is cancelled", async () => {
  ImagePicker.launchImageLibraryAsync.mockResolvedValue({ canceled: true, assets: null });

  expect(await media.pickFiles("library", PICK_OPTIONS)).toEqual([]);
});

it.each([
  ["photoCamera", { mediaTypes: ["images"] }],
  ["videoCamera", { mediaTypes: ["videos"], videoMaxDuration: 180, videoQuality: 3 }],
])("launches the camera with the options of source=%s", async (source, expectedOptions) => {
  ImagePicker.launchCameraAsync.mockResolvedValue({ canceled: true, assets: null });

  await media.pickFiles(source, PICK_OPTIONS);

  expect(ImagePicker.launchCameraAsync.mock.lastCall[0]).toMatchObject(expectedOptions);
});

it("returns a picked PDF with its original name", async () => {
  const uri = "file:///cache/DocumentPicker/1.pdf";
  DocumentPicker.getDocumentAsync.mockResolvedValue({ canceled: false, assets: [{ uri, name: "Reçu.pdf" }] });

  expect(await media.pickFiles("files", PICK_OPTIONS)).toMatchObject([
    { uri, kind: "document", fileName: "Reçu.pdf", sizeBytes: 1000 },
  ]);
});

it("appends a file to a form as a uri, name and type part", async () => {
  const form = { append: jest.fn() };
  const uri = "file:///documents/uploads/1.jpg";

  await media.appendFormFile(form, "file", { uri, fileName: "a.jpg", contentType: "image/jpeg" });

  expect(form.append).toHaveBeenCalledWith("file", { uri, name: "a.jpg", type: "image/jpeg" });
});

it.each([
  [4000, 3000, [[{ width: 2000 }]]],
  [3000, 4000, [[{ height: 2000 }]]],
  [800, 600, []],
])("limits the longer edge of a %i x %i photo", async (width, height, expectedResizeCalls) => {
  const image = { width, height, saveAsync: async () => ({ uri: "file:///cache/b.jpg" }), release: jest.fn() };
  const context = { renderAsync: async () => image, resize: jest.fn(), release: jest.fn() };
  ImageManipulator.manipulate.mockReturnValue(context);

  await media.encodeJpeg("file:///cache/a.heic", { maxEdgePixels: 2000, quality: 0.8 });

  expect(context.resize.mock.calls).toEqual(expectedResizeCalls);
});

it("copies a queued file out of the cache directory", async () => {
  await media.persistFile("1.jpg", "file:///cache/a.jpg");

  expect(await media.getPersistedFileUri("1.jpg")).toBe("file:///documents/uploads/1.jpg");
});

it("streams a video with the session's headers and no cache", () => {
  useVideoPlayer.mockReturnValue({ addListener: () => ({ remove: jest.fn() }) });

  render(<media.VideoPlayer file={REMOTE_FILE} label="Video" onError={jest.fn()} />);

  const { url, headers } = REMOTE_FILE;
  expect(useVideoPlayer.mock.lastCall[0]).toEqual({ uri: url, headers, useCaching: false });
});

it("reads a photo's capture time", async () => {
  const exif = { DateTimeOriginal: "2027:03:08 09:41:05", OffsetTimeOriginal: "-05:00" };
  ImagePicker.launchImageLibraryAsync.mockImplementation(async (options) => ({
    assets: [{ ...PHOTO_ASSET, exif: options.exif ? exif : null }],
  }));

  expect(await media.pickFiles("library", PICK_OPTIONS)).toMatchObject([{ capturedAt: "2027-03-08T09:41:05-05:00" }]);
});

it("resolves a pick after the picker's dismissal", async () => {
  let isPickerPresented;
  ImagePicker.launchImageLibraryAsync.mockImplementation(async () => {
    // iOS resolves first, and then animates the dismissal.
    isPickerPresented = Platform.OS === "ios";
    setTimeout(() => (isPickerPresented = false), 500);
    return { assets: [PHOTO_ASSET] };
  });

  await media.pickFiles("library", PICK_OPTIONS);

  expect(isPickerPresented).toBe(false);
});

it("has its own video camera on Android only", () => {
  expect(media.VideoCamera !== null).toBe(Platform.OS === "android");
});

describe("a pending picker result", () => {
  beforeEach(() => media.clearRecoveredFiles());

  it("is retained after expo-image-picker has returned it once", async () => {
    ImagePicker.getPendingResultAsync.mockResolvedValueOnce({ assets: [PHOTO_ASSET] });

    await media.listRecoveredFiles();

    expect(await media.listRecoveredFiles()).toMatchObject([{ uri: PHOTO_ASSET.uri, kind: "photo" }]);
  });

  it("is discarded even if it was never read", async () => {
    ImagePicker.getPendingResultAsync.mockResolvedValueOnce({ assets: [PHOTO_ASSET] });

    await media.clearRecoveredFiles();

    expect(await media.listRecoveredFiles()).toEqual([]);
  });
});

describe("a video's frame", () => {
  const VIDEO_URI = "file:///cache/a.mov";
  const ENCODING = { maxEdgePixels: 640, quality: 0.7 };

  /** As on iOS, `replaceAsync` resolves before the event, and the player has no frame before `sourceLoad`. */
  function mockVideoPlayer(eventName, payload) {
    const listeners = {};
    let isLoaded = false;
    createVideoPlayer.mockReturnValue({
      addListener(name, listener) {
        listeners[name] = listener;
        return { remove: () => delete listeners[name] };
      },
      async replaceAsync() {
        setTimeout(() => {
          isLoaded = eventName === "sourceLoad";
          listeners[eventName]?.(payload);
        });
      },
      generateThumbnailsAsync: async () => (isLoaded ? [{}] : []),
      release: jest.fn(),
    });
  }

  it("is extracted after the source has loaded", async () => {
    mockVideoPlayer("sourceLoad", {});
    const image = { width: 16, height: 16, saveAsync: async () => ({ uri: "frame.jpg" }), release: jest.fn() };
    ImageManipulator.manipulate.mockReturnValue({ renderAsync: async () => image, release: jest.fn() });

    expect(await media.extractVideoFrame(VIDEO_URI, ENCODING)).toBe("frame.jpg");
  });

  it("fails with the player's error", async () => {
    mockVideoPlayer("statusChange", { status: "error", error: { message: "Unknown codec" } });

    await expect(media.extractVideoFrame(VIDEO_URI, ENCODING)).rejects.toThrow("Unknown codec");
  });

  it("times out when the player emits no event", async () => {
    jest.useFakeTimers();
    mockVideoPlayer(null);

    const extraction = media.extractVideoFrame(VIDEO_URI, ENCODING);
    jest.runAllTimers();

    await expect(extraction).rejects.toThrow("timeoutMs");
  });
});
