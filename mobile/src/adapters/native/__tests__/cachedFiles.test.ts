import { deleteCachedFiles } from "../cachedFiles";

const mockDirectoryPaths = new Set();

jest.mock("expo-file-system", () => ({
  Paths: { cache: "cache" },
  Directory: jest.fn((parent, name) => ({
    exists: mockDirectoryPaths.has(`${parent}/${name}`),
    delete: () => mockDirectoryPaths.delete(`${parent}/${name}`),
  })),
}));

it.each(["shared", "ImagePicker", "ImageManipulator", "DocumentPicker", "Camera"])(
  "deletes cache/%s",
  async (directoryName) => {
    mockDirectoryPaths.add(`cache/${directoryName}`);

    await deleteCachedFiles();

    expect(mockDirectoryPaths.size).toBe(0);
  },
);
