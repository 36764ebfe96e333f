import { Directory, Paths } from "expo-file-system";

export const SHARED_DIRECTORY_NAME = "shared";

/** Expo's pickers, image manipulator and camera write their results here, and never delete them. */
const LIBRARY_DIRECTORY_NAMES = ["ImagePicker", "ImageManipulator", "DocumentPicker", "Camera"];

export function deleteCacheDirectory(directoryName: string): void {
  const directory = new Directory(Paths.cache, directoryName);
  if (directory.exists) {
    directory.delete();
  }
}

/** The files of queued uploads and of drafts are in the document directory, so they remain. */
export async function deleteCachedFiles(): Promise<void> {
  [SHARED_DIRECTORY_NAME, ...LIBRARY_DIRECTORY_NAMES].forEach(deleteCacheDirectory);
}
