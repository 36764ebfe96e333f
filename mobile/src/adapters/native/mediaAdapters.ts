import { Camera } from "expo-camera";
import { randomUUID } from "expo-crypto";
import { Directory, File, Paths } from "expo-file-system";
import { ImageManipulator, SaveFormat } from "expo-image-manipulator";
import * as ImagePicker from "expo-image-picker";
import * as Linking from "expo-linking";
import * as MediaLibrary from "expo-media-library";
import { createVideoPlayer, type VideoPlayer, type VideoThumbnail } from "expo-video";
import { Platform } from "react-native";
import type { JpegEncoding, MediaAdapters, MediaPermission, RemoteFile } from "../mediaAdapters";
import { clearRecoveredFiles, listRecoveredFiles, pickFiles } from "./mediaPicker";
import { NativeVideoCamera } from "./NativeVideoCamera";
import { NativeVideoPlayer } from "./NativeVideoPlayer";

/** React Native streams a form part of this shape from disk. The DOM type of FormData does not declare it. */
interface NativeFormData {
  append(fieldName: string, part: { uri: string; name: string; type: string } | Blob): void;
}

/**
 * Resolved at each use, because iOS changes the path of the app's container between launches.
 * config/withBackupExclusion.js excludes this directory from iOS backups.
 */
function getUploadDirectory(): Directory {
  return new Directory(Paths.document, "uploads");
}

const IS_GALLERY_ACCESS_WRITE_ONLY = true;
const PERMISSION_REQUESTS: Record<MediaPermission, () => Promise<{ granted: boolean }>> = {
  camera: () => ImagePicker.requestCameraPermissionsAsync(),
  microphone: () => Camera.requestMicrophonePermissionsAsync(),
  gallery: () => MediaLibrary.requestPermissionsAsync(IS_GALLERY_ACCESS_WRITE_ONLY),
};
const VIDEO_LOAD_TIMEOUT_MS = 10_000;

async function saveJpeg(source: string | VideoThumbnail, { maxEdgePixels, quality }: JpegEncoding): Promise<string> {
  const context = ImageManipulator.manipulate(source);
  const original = await context.renderAsync();
  if (Math.max(original.width, original.height) > maxEdgePixels) {
    context.resize(original.width >= original.height ? { width: maxEdgePixels } : { height: maxEdgePixels });
  }
  const resized = await context.renderAsync();
  try {
    return (await resized.saveAsync({ format: SaveFormat.JPEG, compress: quality })).uri;
  } finally {
    // A decoded camera photo takes tens of megabytes, and a selection has many.
    [original, resized, context].forEach((sharedObject) => sharedObject.release());
  }
}

/** `replaceAsync` resolves once iOS has queued the source. Until `sourceLoad`, the player generates no thumbnail. */
function loadVideoSource(player: VideoPlayer, uri: string): Promise<void> {
  const subscriptions: { remove(): void }[] = [];
  let timer: ReturnType<typeof setTimeout>;
  return new Promise<void>((resolve, reject) => {
    timer = setTimeout(
      () => reject(new Error(`Video uri=${uri} exceeded timeoutMs=${VIDEO_LOAD_TIMEOUT_MS}`)),
      VIDEO_LOAD_TIMEOUT_MS,
    );
    subscriptions.push(
      player.addListener("sourceLoad", () => resolve()),
      player.addListener("statusChange", ({ error }) => {
        if (error) {
          reject(new Error(`Video uri=${uri} cannot be loaded: ${error.message}`));
        }
      }),
    );
    player.replaceAsync(uri).catch(reject);
  }).finally(() => {
    clearTimeout(timer);
    subscriptions.forEach((subscription) => subscription.remove());
  });
}

async function extractVideoFrame(uri: string, encoding: JpegEncoding): Promise<string> {
  const player = createVideoPlayer(null);
  try {
    await loadVideoSource(player, uri);
    const [frame] = await player.generateThumbnailsAsync([0]);
    if (!frame) {
      throw new Error(`Video uri=${uri} has no frame at time=0`);
    }
    return await saveJpeg(frame, encoding);
  } finally {
    player.release();
  }
}

async function saveToDevice({ url, headers, fileName }: RemoteFile): Promise<void> {
  // The media library detects the type from the extension.
  const file = new File(Paths.cache, `nidelle-${randomUUID()}${Paths.extname(fileName)}`);
  try {
    await File.downloadFileAsync(url, file, { headers });
    await MediaLibrary.Asset.create(file.uri);
  } finally {
    if (file.exists) {
      file.delete();
    }
  }
}

export const nativeMediaAdapters: MediaAdapters = {
  media: {
    sources: ["photoCamera", "videoCamera", "library", "files"],
    requestPermission: async (permission) => (await PERMISSION_REQUESTS[permission]()).granted,
    openSettings: Linking.openSettings,
    pickFiles,
    listRecoveredFiles,
    clearRecoveredFiles,
    VideoCamera: Platform.OS === "android" ? NativeVideoCamera : null,
    cropping: null,
    async encodeJpeg(sourceUri, encoding) {
      const uri = await saveJpeg(sourceUri, encoding);
      return { uri, sizeBytes: new File(uri).size };
    },
    extractVideoFrame,
    async appendFormFile(form: NativeFormData, fieldName, { uri, fileName, contentType }) {
      form.append(fieldName, { uri, name: fileName, type: contentType });
    },
    async persistFile(key, uri) {
      const directory = getUploadDirectory();
      directory.create({ idempotent: true });
      await new File(uri).copy(new File(directory, key), { overwrite: true });
    },
    async getPersistedFileUri(key) {
      const file = new File(getUploadDirectory(), key);
      return file.exists ? file.uri : null;
    },
    async deletePersistedFile(key) {
      const file = new File(getUploadDirectory(), key);
      if (file.exists) {
        file.delete();
      }
    },
    saveToDevice,
    VideoPlayer: NativeVideoPlayer,
  },
};
