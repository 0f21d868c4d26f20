import { randomUUID } from 'node:crypto';
import { isLive, LIMITS, notFound, Refusal, requirePermission } from '@startup-workspace/domain';
import { addMedia, deleteMedia, findMedia } from '../db/media.js';
import { findRecord } from '../db/records.js';

const MOST_PIXELS = 40_000_000;
const QUALITIES = [85, 65, 45, 25, 5];

async function requireRole({ db }, projectId, userId, noun) {
  const membership = await findRecord(db, 'membership', projectId, userId);
  if (!isLive(membership)) throw notFound(noun);
  return membership.role;
}

/** A picture that came heavily compressed would pass the limit at the best quality. */
async function encodedWithinLimit(image) {
  let bytes;
  for (const quality of QUALITIES) {
    bytes = await image.jpeg({ quality }).toBuffer();
    if (bytes.length <= LIMITS.mediaBytes) break;
  }
  return bytes;
}

/** The picture upright and encoded anew, which leaves its location and every other tag behind. */
async function cleaned(bytes) {
  const { default: sharp } = await import('sharp');
  try {
    const image = sharp(bytes, { limitInputPixels: MOST_PIXELS });
    if ((await image.metadata()).format === 'jpeg') return await encodedWithinLimit(image.rotate());
  } catch {
    // Unreadable, which gets the same answer as another format.
  }
  throw Refusal.invalid({ file: 'The file must be a JPEG picture of at most 40 megapixels.' });
}

/** `read()` gives the upload's bytes, and is called only for someone who may add to the project. */
export async function storeMedia(context, projectId, userId, read) {
  requirePermission(await requireRole(context, projectId, userId, 'project'), 'people.edit');
  const picture = await cleaned(await read());
  const key = randomUUID();
  // The row comes first and goes last, so that no picture is ever stored unknown to the clean-up.
  await addMedia(context.db, { key, projectId, createdAt: context.nowIso() });
  await context.pictures.put(key, picture);
  return key;
}

/** The picture of a key, for a member of its project. */
export async function readMedia(context, key, userId) {
  const media = await findMedia(context.db, key);
  if (!media) throw notFound('picture');
  await requireRole(context, media.projectId, userId, 'picture');
  const picture = await context.pictures.get(key);
  if (!picture) throw notFound('picture');
  return picture;
}

export async function removeMedia({ db, pictures }, keys) {
  for (const key of keys) {
    await pictures.remove(key);
    await deleteMedia(db, key);
  }
}
