import { Directory, File, Paths } from "expo-file-system";
import Share from "react-native-share";
import { deleteCacheDirectory, SHARED_DIRECTORY_NAME } from "./cachedFiles";

/**
 * Opens the share sheet with a cache file that `writeContent` fills. On Android the receiving app reads the file after
 * Share.open resolves, so it remains until the next call or the end of the session.
 */
export async function shareFile(
  fileName: string,
  contentType: string,
  writeContent: (file: File) => unknown,
): Promise<void> {
  deleteCacheDirectory(SHARED_DIRECTORY_NAME);
  const directory = new Directory(Paths.cache, SHARED_DIRECTORY_NAME);
  directory.create();

  const file = new File(directory, fileName);
  await writeContent(file);
  await Share.open({ url: file.uri, type: contentType, failOnCancel: false });
}
