import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';

export interface PickedFile {
  name: string;
  /** In bytes. Check it before `read`. */
  size: number;
  read(): Promise<Uint8Array>;
}

export interface OutgoingFile {
  name: string;
  mimeType: string;
  bytes: Uint8Array;
}

/** Android's share sheet closes before the chosen app has read the file. */
const KEPT_MS = 10 * 60_000;

const copies = (): Directory => new Directory(Paths.cache, 'files');

function remove(folder: Directory): void {
  try {
    if (folder.exists) folder.delete();
  } catch (error) {
    console.warn('A copy is still in the cache; the next start tries again.', error);
  }
}

/** A folder for one copy of a file, which may hold a shop's records and so is not kept long. */
function passingFolder(): Directory {
  const folder = new Directory(copies(), Math.random().toString(36).slice(2));
  folder.create({ intermediates: true });
  setTimeout(() => remove(folder), KEPT_MS);
  return folder;
}

/** Removes the copies that picking and sharing made, also those of an earlier run. */
export function forgetFiles(): void {
  remove(copies());
}

/** Any kind of file is offered, since messengers save them under wrong types. Undefined if none was chosen. */
export async function pickFile(): Promise<PickedFile | undefined> {
  const asset = (await getDocumentAsync({ copyToCacheDirectory: false })).assets?.[0];
  if (!asset) return undefined;
  const file = new File(asset.uri);
  // Android lends the person's own file. iOS hands over a copy, which is the app's to remove.
  if (Platform.OS === 'ios') await file.move(passingFolder());
  return { name: asset.name, size: asset.size ?? file.size, read: () => file.bytes() };
}

/** Opens the share sheet. A phone does not tell whether the person went on. Throws if the file cannot be made. */
export async function shareFile({ name, mimeType, bytes }: OutgoingFile): Promise<'shared' | 'downloaded'> {
  const file = new File(passingFolder(), name);
  file.create();
  file.write(bytes);
  await shareAsync(file.uri, { mimeType, dialogTitle: name });
  return 'shared';
}
