import type { Adapters } from "../adapters/adapters";
import type { MediaPermission, MediaSource, PickedMediaFile, PickOptions } from "../adapters/mediaAdapters";
import { prepareLocalMedia, type LocalMedia } from "./localMedia";

type PickerAdapters = Pick<Adapters, "media" | "generateUuid">;

interface MediaSelection {
  files: LocalMedia[];
  rejections: { fileName: string; error: unknown }[];
  /** True when the user selected more than `maxCount` files. File dialogs cannot enforce a count. */
  isTruncated?: boolean;
  deniedPermission?: MediaPermission;
  /** The caller displays the adapter's VideoCamera, and passes its recording to `prepareSelection`. */
  needsRecorder?: boolean;
}

export async function prepareSelection(
  adapters: PickerAdapters,
  pickedFiles: PickedMediaFile[],
  options: PickOptions,
): Promise<MediaSelection> {
  const selection: MediaSelection = { files: [], rejections: [], isTruncated: pickedFiles.length > options.maxCount };
  // Sequential, so that only one decoded photo is in memory.
  for (const pickedFile of pickedFiles.slice(0, options.maxCount)) {
    try {
      selection.files.push(await prepareLocalMedia(adapters, pickedFile, options.kinds));
    } catch (error) {
      selection.rejections.push({ fileName: pickedFile.fileName, error });
    }
  }
  return selection;
}

export async function pickMedia(
  adapters: PickerAdapters,
  source: MediaSource,
  options: PickOptions,
): Promise<MediaSelection> {
  const { media } = adapters;
  const emptySelection: MediaSelection = { files: [], rejections: [] };
  const needsCamera = source === "photoCamera" || source === "videoCamera";
  if (needsCamera && !(await media.requestPermission("camera"))) {
    return { ...emptySelection, deniedPermission: "camera" };
  }
  if (source === "videoCamera" && media.VideoCamera) {
    return (await media.requestPermission("microphone"))
      ? { ...emptySelection, needsRecorder: true }
      : { ...emptySelection, deniedPermission: "microphone" };
  }
  return prepareSelection(adapters, await media.pickFiles(source, options), options);
}
