import { Platform } from "react-native";

import { excludeBooksFromBackup } from "./backup";

const mockDocuments = "file:///var/mobile/Data/An%20App/Documents/";
const mockFolders = new Set();
const mockExcluded = [];

jest.mock("expo-file-system", () => ({
  Paths: {
    get document() {
      return mockDocuments;
    },
  },
  Directory: class {
    constructor(root, ...names) {
      this.uri = `${root}${names.filter(Boolean).join("/")}/`;
    }
    create({ idempotent }) {
      if (mockFolders.has(this.uri) && !idempotent) throw new Error("It already exists.");
      mockFolders.add(this.uri);
    }
  },
}));

// The library's own JavaScript runs, over a native half that marks only what exists.
jest.mock("react-native-blob-util/utils/nativeModule", () => {
  if (jest.requireActual("react-native").Platform.OS !== "ios")
    throw new Error("Not linked on Android.");
  const native = {
    fetchBlob() {},
    fetchBlobForm() {},
    getConstants: () => ({}),
    async excludeFromBackupKey(url) {
      if (!mockFolders.has(url)) throw new Error("No such file.");
      mockExcluded.push(url);
    },
  };
  return { getNativeModule: () => native, requireNativeModule: () => native };
});

test("iOS marks the library's folder from the first launch on, and Android needs no call", async () => {
  await excludeBooksFromBackup();
  await excludeBooksFromBackup();
  const library = `${mockDocuments}library/`;
  expect(mockExcluded).toEqual(Platform.OS === "ios" ? [library, library] : []);
});
