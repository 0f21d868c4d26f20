import { byOrder } from '../ordering.js';
import { isLive, RECORD_TYPES } from '../records/registry.js';
import { Refusal } from '../refusal.js';
import { editTimeOf, isLater, isMineToUndo, mergeField, touched, uncoverField } from './merge.js';
import { get, lastOrder, where } from './reads.js';
import { tellChangedSince } from './undo.js';

/** The place after a record's last sibling. */
export function* nextOrder(type, record) {
  const { within } = RECORD_TYPES[type].ordering;
  return ((yield lastOrder(type, within, record[within])) ?? -1) + 1;
}

/** The live records that a reorder names. One that was deleted meanwhile is passed over. */
export function* namedRecords(type, ids) {
  const { noun, ordering } = RECORD_TYPES[type];
  const named = [];
  for (const id of new Set(ids)) {
    const record = yield get(type, id);
    const isSibling = record && (named[0] ?? record)[ordering.within] === record[ordering.within];
    if (!isSibling) throw Refusal.invalid({ ids: `One of those isn’t a ${noun} in this list.` });
    named.push(record);
  }
  return named.filter(isLive);
}

/** Takes a reorder back, unless the order has been chosen again since. Answers whether it did. */
export function* undoReorder(write, named, context) {
  const { type, ifStill } = write;
  const expected = yield* namedRecords(type, ifStill);
  const isInOrder = expected.every((record, i) => i === 0 || byOrder(expected[i - 1], record) < 0);
  if (!isInOrder || !named.every((record) => isMineToUndo(record, 'order', context))) {
    tellChangedSince(write, 'order', context);
    return false;
  }
  for (const [order, record] of named.entries())
    context.save(type, touched(uncoverField(record, 'order', order, context), {}, context.at));
  return named.length > 0;
}

/** Puts `named` first and the rest behind, in their order. An older reorder loses as a whole, and answers false. */
export function* reorder({ type }, named, context) {
  if (named.length === 0) return false;
  const { within, sparse } = RECORD_TYPES[type].ordering;
  const ids = new Set(named.map(({ id }) => id));
  const siblings = sparse ? [] : yield where(type, within, named[0][within]);
  const all = [...named, ...siblings.filter(({ id }) => !ids.has(id)).sort(byOrder)];
  const isNewer = (record) => isLater(editTimeOf(record, 'order'), context);
  // In a plan, moving one task to another day also sets its order, which must not undo the rest.
  const wins = Boolean(sparse) || !all.some(isNewer);
  for (const [order, record] of all.entries()) {
    // A losing order is still merged where it loses, as the runner-up.
    if (wins || isNewer(record))
      context.save(type, touched(mergeField(record, 'order', order, context), {}, context.at));
  }
  return wins;
}
