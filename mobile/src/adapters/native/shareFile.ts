import { Directory, File, Paths } from "expo-file-system";
import Share from "react-native-share";

function getSharedDirectory(): Directory {
  return new Directory(Paths.cache, "shared");
}

export async function deleteSharedFile(): Promise<void> {
  const directory = getSharedDirectory();
  if (directory.exists) {
    directory.delete();
  }
}

/**
 * Opens the share sheet with a cache file that `writeContent` fills. On Android the receiving app reads the file after
 * Share.open resolves, so it remains until the next call or the end of the session.
 */
export async function shareFile(
  fileName: string,
  contentType: string,
  writeContent: (file: File) => unknown,
): Promise<void> {
  await deleteSharedFile();
  const directory = getSharedDirectory();
  directory.create();

  const file = new File(directory, fileName);
  await writeContent(file);
  await Share.open({ url: file.uri, type: contentType, failOnCancel: false });
}
