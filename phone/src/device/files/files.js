import { toByteArray } from 'base64-js';
import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

const OUTGOING = 'Outgoing';
// Where the camera, the pickers and the compressor leave their copies.
const LOOSE_FOLDERS = [OUTGOING, 'Camera', 'DocumentPicker', 'ImagePicker', 'ImageManipulator'];

function outgoingFile(name) {
  const file = new File(Paths.cache, OUTGOING, name);
  file.create({ intermediates: true, overwrite: true });
  return file;
}

/** Deletes the photos, imports and exports that passed through the cache folder. */
export function dropLooseFiles() {
  for (const name of LOOSE_FOLDERS) {
    const folder = new Directory(Paths.cache, name);
    if (folder.exists) folder.delete();
  }
}

/** Answers `{ name, size, read() }`, or undefined if the user backs out. */
export async function pickFile() {
  // Any type, since phones label CSV files in many ways.
  const { assets } = await getDocumentAsync({ type: '*/*', copyToCacheDirectory: true });
  if (!assets) return undefined;
  const [{ name, size, uri }] = assets;
  return { name, size, read: () => new File(uri).arrayBuffer() };
}

/** Streams the API's `path` to a file, and hands that to the share sheet, from where it can be saved or sent. */
export async function saveDownload(client, { path, name, mimeType }) {
  const { url, ...request } = await client.prepareDownload(path);
  const file = outgoingFile(name);
  try {
    await File.downloadFileAsync(url, file, { ...request, idempotent: true });
  } catch (cause) {
    if (file.exists) file.delete();
    throw new Error(
      'The download didn’t finish. Check your connection and free space, or try again later.',
      { cause },
    );
  }
  await shareAsync(file.uri, { mimeType });
}

/** A base64 JPEG as a part of a form. A phone uploads from a file. */
export function jpegPart(base64) {
  const file = outgoingFile('upload.jpg');
  file.write(toByteArray(base64));
  return { uri: file.uri, name: 'picture.jpg', type: 'image/jpeg' };
}
