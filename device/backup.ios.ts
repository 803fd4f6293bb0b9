import BlobUtil from "react-native-blob-util";

import { folderAt, makeFolder } from "./files/folders";

/** iCloud skips a marked folder with all that is later put in it. AsyncStorage marks its own. */
export async function excludeBooksFromBackup(): Promise<void> {
  const library = folderAt("");
  // The mark is an attribute of the folder, so the folder has to exist.
  makeFolder(library);
  // The library puts "file://" back in front and parses the result, so the path stays encoded.
  await BlobUtil.ios.excludeFromBackupKey(library.uri.replace("file://", ""));
}
