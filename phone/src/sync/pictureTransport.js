import { bytesIn } from '@startup-workspace/domain';
import { fetchPicture, uploadPicture } from '../api/mediaApi';
import { jpegPart } from '../device/files/files';
import { compressed, uriOf } from '../device/pictures/pictures';

/** How pictures travel to and from the server, and how a refused one is made smaller. */
export const pictureTransportOf = (client) => ({
  download: (key) => fetchPicture(client, key),
  upload: async (projectId, base64) =>
    (await uploadPicture(client, projectId, jpegPart(base64))).key,
  shrink: async (base64) =>
    (await compressed(uriOf(base64), { mostBytes: bytesIn(base64) / 2 })).base64,
});
