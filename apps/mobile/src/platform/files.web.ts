import { getDocumentAsync } from 'expo-document-picker';
import type * as phone from './files';

/** Some browsers start a download well after the click. */
const KEPT_MS = 60_000;

export const forgetFiles: typeof phone.forgetFiles = () => undefined;

export const pickFile: typeof phone.pickFile = async () => {
  const asset = (await getDocumentAsync({ base64: false })).assets?.[0];
  if (!asset?.file) return undefined;
  const { file, uri } = asset;
  URL.revokeObjectURL(uri);
  return { name: file.name, size: file.size, read: async () => new Uint8Array(await file.arrayBuffer()) };
};

export const shareFile: typeof phone.shareFile = async ({ name, mimeType, bytes }) => {
  const href = URL.createObjectURL(new Blob([bytes as Uint8Array<ArrayBuffer>], { type: mimeType }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), KEPT_MS);
  return 'downloaded';
};
