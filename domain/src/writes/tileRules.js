import { tileProblem } from '../presenting/qrCodes.js';
import { Refusal } from '../refusal.js';
import { editTimeOf, mergeEdit } from './merge.js';
import { where } from './reads.js';

/**
 * A tile holds one code, the one assigned last, and only a live one that it can show. Answers the
 * code as it is to be saved, and frees the tile from the code that held it.
 */
export function* withTileSettled(before, after, context) {
  const { at, save } = context;
  if (!after.tileSlot) return after;
  if (after.deletedAt) return { ...after, tileSlot: null };

  const isAssigned = after.tileSlot !== before?.tileSlot;
  const problem = tileProblem(after.content);
  if (problem) throw Refusal.invalid({ [isAssigned ? 'tileSlot' : 'content']: problem });
  if (!isAssigned) return after;

  const holders = yield where('qrCode', 'tileSlot', after.tileSlot);
  if (holders.some((holder) => editTimeOf(holder, 'tileSlot') > at))
    return { ...after, tileSlot: null };
  for (const holder of holders)
    save('qrCode', mergeEdit(holder, { tileSlot: null }, context).record);
  // A code that is created on a tile gets the time of that assignment too.
  return { ...after, fieldTimes: { ...after.fieldTimes, tileSlot: at } };
}
