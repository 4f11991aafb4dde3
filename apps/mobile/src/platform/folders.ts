import { Directory } from 'expo-file-system';
import { Platform } from 'react-native';
import type { OutgoingFile } from './files';

/** False if no folder was chosen. If it throws, it leaves no part of the file. */
async function save({ name, mimeType, bytes }: OutgoingFile): Promise<boolean> {
  const folder = await Directory.pickDirectoryAsync().catch((error: unknown) => {
    if ((error as { code?: string }).code !== 'ERR_PICKER_CANCELLED') throw error;
  });
  if (!folder) return false;
  // Android gives the file another name if this one is taken.
  const file = folder.createFile(name, mimeType);
  try {
    file.write(bytes);
  } catch (error) {
    file.delete();
    throw error;
  }
  return true;
}

/** Saves to a folder or a memory card. Only Android needs it: the share sheet of iOS can save by itself. */
export const saveToFolder = Platform.OS === 'android' ? save : undefined;
