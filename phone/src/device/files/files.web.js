import { toByteArray } from 'base64-js';
import { getDocumentAsync } from 'expo-document-picker';

const DOWNLOAD_TIMEOUT_MS = 300_000;
const DOWNLOAD_START_MS = 10_000;

export async function pickFile() {
  const { assets } = await getDocumentAsync({
    type: ['.csv', '.tsv', '.txt', 'text/csv'],
    base64: false,
  });
  if (!assets) return undefined;
  const [{ name, size, file }] = assets;
  return { name, size, read: () => file.arrayBuffer() };
}

export async function saveDownload(client, { path, name, mimeType }) {
  const bytes = await client.request({
    url: path,
    responseType: 'arraybuffer',
    timeout: DOWNLOAD_TIMEOUT_MS,
  });
  const href = URL.createObjectURL(new Blob([bytes], { type: mimeType }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), DOWNLOAD_START_MS);
}

/** A browser keeps no copies. */
export const dropLooseFiles = () => {};

export const jpegPart = (base64) =>
  new File([toByteArray(base64)], 'picture.jpg', { type: 'image/jpeg' });
