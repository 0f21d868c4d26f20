import { RECORD_TYPES } from '../records/registry.js';
import { Refusal } from '../refusal.js';

export const bytesIn = (base64) => (base64.length * 3) / 4;

/** The media keys that a record, or a write's fields, name. A slide that is still uploading has none. */
export const pictureKeysOf = (type, fields) =>
  [fields?.[RECORD_TYPES[type].pictures] ?? []].flat().filter(Boolean);

/**
 * The write, checked against the pictures that the server has; `projectOf(key)` is undefined for one
 * that it lacks. A queued write may be older than a restore or a clean-up, so it loses such a slide
 * rather than being refused whole.
 */
export function withCheckedPictures(write, projectOf, { projectId, isQueued }) {
  const { type, fields } = write;
  const field = RECORD_TYPES[type].pictures;
  const keys = pictureKeysOf(type, fields);
  const lacksSlides = Array.isArray(fields?.[field]) && keys.some((key) => !projectOf(key));
  const isElsewhere = (key) => (projectOf(key) ?? projectId) !== projectId;
  if (keys.some(isElsewhere) || (lacksSlides && !isQueued)) {
    throw Refusal.invalid({ [field]: 'That picture isn’t in this project.' });
  }
  if (!lacksSlides) return write;
  const kept = fields[field].map((key) => (key && projectOf(key) ? key : null));
  return { ...write, fields: { ...fields, [field]: kept } };
}
