/** Stand-ins for the file picker and the share sheet. Files live in expo-file-system's own in-memory stand-in. */
import { Directory, File, Paths } from 'expo-file-system';

/** What the share sheet was given, oldest first: `{ name, mimeType, bytes }`. */
export const sharedFiles = [];

export const sharing = {
  shareAsync: jest.fn(async (uri, { mimeType }) => {
    const file = new File(uri);
    sharedFiles.push({ name: file.name, mimeType, bytes: await file.bytes() });
  }),
};

/** The person closes the picker, unless `willPick` came first. */
export const picker = { getDocumentAsync: jest.fn(async () => ({ canceled: true, assets: null })) };

/** The person picks this file the next time that they are asked. */
export function willPick(name, bytes) {
  const file = new File(Paths.document, name);
  file.create({ overwrite: true });
  file.write(new Uint8Array(bytes));
  picker.getDocumentAsync.mockResolvedValueOnce({
    canceled: false,
    assets: [{ name, size: bytes.length, uri: file.uri }],
  });
  return file;
}

export const cachedFiles = (folder = Paths.cache) =>
  folder.list().flatMap((each) => (each instanceof Directory ? cachedFiles(each) : [each.name]));
