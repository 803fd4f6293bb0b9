import { Directory, Paths } from "expo-file-system";
import BlobUtil from "react-native-blob-util";

/** iCloud skips a marked folder with all that is later put in it. AsyncStorage marks its own. */
export async function excludeBooksFromBackup(): Promise<void> {
  const library = new Directory(Paths.document, "library");
  // The mark is an attribute of the folder, so the folder has to exist.
  library.create({ idempotent: true });
  // The library puts "file://" back in front and parses the result, so the path stays encoded.
  await BlobUtil.ios.excludeFromBackupKey(library.uri.replace("file://", ""));
}
