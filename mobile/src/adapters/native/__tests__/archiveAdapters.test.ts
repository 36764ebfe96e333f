import { File } from "expo-file-system";
import Share from "react-native-share";
import { nativeArchiveAdapters } from "../archiveAdapters";

const ARCHIVE_URL = "https://na.example.test/archive-download?token=abc";
const CACHED_FILE_URI = "file:///cache/shared/Nidelle.zip";

const mockDeleteDirectory = jest.fn();

jest.mock("react-native-share", () => ({ open: jest.fn() }));
jest.mock("expo-file-system", () => ({
  Paths: { cache: "file:///cache" },
  Directory: function Directory(parentUri, name) {
    return { uri: `${parentUri}/${name}`, exists: true, create: jest.fn(), delete: mockDeleteDirectory };
  },
  File: Object.assign(
    function File(directory, name) {
      return { uri: `${directory.uri}/${name}` };
    },
    { downloadFileAsync: jest.fn() },
  ),
}));

const { saveArchive } = nativeArchiveAdapters.archives;

beforeEach(() => jest.clearAllMocks());

it("downloads the archive to a file and shares that file", async () => {
  await saveArchive(ARCHIVE_URL, "Nidelle.zip");

  expect(File.downloadFileAsync).toHaveBeenCalledWith(ARCHIVE_URL, { uri: CACHED_FILE_URI });
  expect(Share.open).toHaveBeenCalledWith({ url: CACHED_FILE_URI, type: "application/zip", failOnCancel: false });
});

it("deletes the previous download", async () => {
  await saveArchive(ARCHIVE_URL, "Nidelle.zip");

  expect(mockDeleteDirectory).toHaveBeenCalledTimes(1);
});

it("shares nothing when the download fails", async () => {
  File.downloadFileAsync.mockRejectedValueOnce(new Error("UnableToDownload"));

  await expect(saveArchive(ARCHIVE_URL, "Nidelle.zip")).rejects.toThrow("UnableToDownload");
  expect(Share.open).not.toHaveBeenCalled();
});
