import { LIMITS } from '../limits.js';
import { phoneCodeProblem, TILE_SLOTS, tileProblem } from '../presenting/qrCodes.js';
import { Refusal } from '../refusal.js';
import { editTimeOf, isLater, mergeField, stampOf, touched, withStamp } from '../writes/merge.js';
import { where } from '../writes/reads.js';
import * as field from './fields.js';
import { EDITABLE } from './registry.js';

const holdersOf = (tileSlot) => where('qrCode', 'tileSlot', tileSlot);

/** A deleted code leaves its tile, and takes it again at its restore if it is still free. */
function* withTileAfterDelete(code, before) {
  const { tileSlot, deletion } = code;
  if (deletion && tileSlot) return { ...code, tileSlot: null, deletion: { ...deletion, tileSlot } };
  const formerSlot = !deletion && before?.deletion?.tileSlot;
  const isFree = formerSlot && (yield holdersOf(formerSlot)).length === 0;
  return isFree ? { ...code, tileSlot: formerSlot } : code;
}

/**
 * A tile holds one code, the one assigned last, and only a live one that it can show. Answers the
 * code as it is to be saved, and frees the tile from the code that held it.
 */
function* withTileSettled(written, before, context) {
  const { at, actorId, save } = context;
  const code = yield* withTileAfterDelete(written, before);
  if (!code.tileSlot) return code;

  const isAssigned = code.tileSlot !== before?.tileSlot;
  const problem = tileProblem(code.content);
  if (problem) throw Refusal.invalid({ [isAssigned ? 'tileSlot' : 'content']: problem });
  if (!isAssigned) return code;

  const holders = yield holdersOf(code.tileSlot);
  if (holders.some((holder) => isLater(editTimeOf(holder, 'tileSlot'), context)))
    return { ...code, tileSlot: null };
  for (const holder of holders)
    save('qrCode', touched(mergeField(holder, 'tileSlot', null, context), {}, at));
  // A code that is created or restored on a tile gets the time of that assignment too.
  return withStamp(code, 'tileSlot', { ...stampOf(code, 'tileSlot'), at, by: actorId });
}

export const qrCode = {
  scope: 'account',
  noun: 'QR code',
  editable: {
    name: field.requiredLine('Name', LIMITS.qrName),
    content: field.requiredLine('Content', LIMITS.qrContent, phoneCodeProblem),
    tileSlot: field.optional(field.wholeNumber('Tile', TILE_SLOTS[0], TILE_SLOTS.at(-1))),
  },
  notStored: ['userId'],
  ops: EDITABLE,
  api: { path: 'qr-codes' },
  label: 'name',
  limit: LIMITS.qrCodes,
  rules: { settled: withTileSettled },
};
