import { Directory, Paths } from "expo-file-system";

/** Where the camera, the picker and the manipulator write. The user's library is never among them. */
const CACHE_FOLDERS = ["Camera", "ImagePicker", "ImageManipulator"];

/** Empties the folders, so that what a crash left behind goes too. */
export function deletePhotoCopies(): void {
  for (const name of CACHE_FOLDERS) {
    const folder = new Directory(Paths.cache, name);
    if (folder.exists) folder.delete();
  }
}
