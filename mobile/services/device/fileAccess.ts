import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import type { ShareFile, ToFileBody } from './fileAccess.types';

const SHARED = 'shared';
/** Where Expo's modules leave what they take, pick and make. */
const MODULE_FOLDERS = ['Camera', 'DocumentPicker', 'ImageManipulator', 'ImagePicker'];

export const toFileBody: ToFileBody = async (uri) => ({ uri });

export const shareFile: ShareFile = async ({ name, mimeType, bytes }) => {
  // Android's receiving app reads the file after the sheet has closed, so it stays until sign-out.
  const folder = new Directory(Paths.cache, SHARED);
  folder.create({ idempotent: true });
  const file = new File(folder, name.replace(/[\\/:*?"<>|]/g, '-'));
  file.create({ overwrite: true });
  file.write(bytes);
  await shareAsync(file.uri, { mimeType, dialogTitle: name });
};

/** Removes exported workbooks, picked lists and photos, which must not outlast their user's sign-in. */
export function removeCachedFiles(): void {
  for (const name of [SHARED, ...MODULE_FOLDERS]) {
    const folder = new Directory(Paths.cache, name);
    if (folder.exists) folder.delete();
  }
}
