import { MAX_VIDEO_DURATION_SECONDS, parseExifCaptureTime } from "@nidelle/contracts";
import * as DocumentPicker from "expo-document-picker";
import { File } from "expo-file-system";
import * as ImagePicker from "expo-image-picker";
import { Platform } from "react-native";
import type { MediaSource, PickedMediaFile, PickOptions } from "../mediaAdapters";

const MILLISECONDS_PER_SECOND = 1000;
/** Longer than the dismissal animation of a view controller. */
const IOS_DISMISSAL_DELAY_MS = 600;

let recoveredFiles: PickedMediaFile[] = [];

function convertToPickedFile(asset: ImagePicker.ImagePickerAsset): PickedMediaFile {
  const file = new File(asset.uri);
  const isVideo = asset.type === "video";
  return {
    uri: asset.uri,
    kind: isVideo ? "video" : "photo",
    fileName: asset.fileName ?? file.name,
    contentType: asset.mimeType ?? (isVideo ? "video/mp4" : "image/jpeg"),
    sizeBytes: file.size,
    durationSeconds: isVideo && asset.duration ? asset.duration / MILLISECONDS_PER_SECOND : null,
    capturedAt: parseExifCaptureTime(asset.exif ?? {}),
  };
}

/** The library is the system's photo picker, which needs no permission. */
function launchImagePicker(
  source: MediaSource,
  { kinds, maxCount, isSquare }: PickOptions,
): Promise<ImagePicker.ImagePickerResult> {
  const cropOptions: ImagePicker.ImagePickerOptions = isSquare ? { allowsEditing: true, aspect: [1, 1] } : {};
  if (source === "library") {
    return ImagePicker.launchImageLibraryAsync({
      ...cropOptions,
      exif: true,
      mediaTypes: kinds.includes("video") ? ["images", "videos"] : ["images"],
      allowsMultipleSelection: maxCount > 1,
      selectionLimit: maxCount,
      // iOS records HEVC, which some Android phones and browsers cannot play.
      videoExportPreset: ImagePicker.VideoExportPreset.H264_1280x720,
    });
  }
  return ImagePicker.launchCameraAsync({
    ...cropOptions,
    exif: true,
    mediaTypes: source === "videoCamera" ? ["videos"] : ["images"],
    videoMaxDuration: MAX_VIDEO_DURATION_SECONDS,
    // iOS only. Its default, the highest quality, exceeds the video size limit before videoMaxDuration.
    ...(source === "videoCamera" && { videoQuality: ImagePicker.UIImagePickerControllerQualityType.VGA640x480 }),
  });
}

async function pickDocuments({ maxCount }: PickOptions): Promise<PickedMediaFile[]> {
  const contentType = "application/pdf";
  const { assets } = await DocumentPicker.getDocumentAsync({ type: contentType, multiple: maxCount > 1 });
  return (assets ?? []).map(({ uri, name }) => ({
    uri,
    kind: "document",
    fileName: name,
    contentType,
    sizeBytes: new File(uri).size,
    durationSeconds: null,
  }));
}

export async function pickFiles(source: MediaSource, options: PickOptions): Promise<PickedMediaFile[]> {
  if (source === "files") {
    return pickDocuments(options);
  }
  const { assets } = await launchImagePicker(source, options);
  if (Platform.OS === "ios") {
    // expo-image-picker resolves before it dismisses the picker, and reports no end of the dismissal. A Modal that
    // unmounts in between stays presented, and blocks every touch.
    await new Promise((resolve) => setTimeout(resolve, IOS_DISMISSAL_DELAY_MS));
  }
  return (assets ?? []).map(convertToPickedFile);
}

export async function listRecoveredFiles(): Promise<PickedMediaFile[]> {
  // expo-image-picker returns a pending result once, and always null on iOS.
  const result = await ImagePicker.getPendingResultAsync();
  if (result && "assets" in result && result.assets) {
    recoveredFiles = result.assets.map(convertToPickedFile);
  }
  return recoveredFiles;
}

export async function clearRecoveredFiles(): Promise<void> {
  recoveredFiles = [];
  // This discards the pending result, so a failure to read its file is irrelevant.
  await ImagePicker.getPendingResultAsync().catch(() => null);
}
