// Tells one person that their text lost a merge, or that their Undo did not apply. It is a record
// because the loser may be offline by then, and has several devices. They dismiss it by deleting it.
import { derivedId } from '../ids.js';
import { newRecord, touched } from '../writes/merge.js';
import { get } from '../writes/reads.js';
import * as field from './fields.js';
import { isLive } from './registry.js';

/** The type that holds the conflicts of each kind of scope. */
export const CONFLICT_TYPES = { project: 'conflict', account: 'accountConflict' };

function* fileConflicts(type, event, { conflicts, isServer, actorId, at, arrivedAt, save }) {
  if (!isServer) return;
  for (const { userId, message, text = null, earlierDraft } of conflicts) {
    const { targetType, targetId, label = null } = event;
    const idOf = (loserId, lostText) => derivedId('conflict', loserId, targetId, message, lostText);
    // An editor saves at every pause, so a draft that its author went on from needs no notice.
    const outdated = earlierDraft && (yield get(type, idOf(actorId, earlierDraft)));
    if (isLive(outdated)) save(type, touched(outdated, { deletedAt: at }, arrivedAt));
    const fields = { userId, targetType, targetId, label, message, text };
    save(type, newRecord(idOf(userId, text), fields, arrivedAt));
  }
}

const conflictIn = (scope) => ({
  scope,
  noun: 'notice',
  derived: {
    userId: field.anyText,
    targetType: field.anyText,
    targetId: field.anyText,
    label: field.optional(field.text('Label')),
    message: field.anyText,
    text: field.optional(field.text('Text')),
  },
  ops: ['delete'],
  permission: 'notices.dismiss',
  author: 'userId',
  personal: true,
  sendsBack: false,
  isLogged: false,
  rules: {
    afterAnyWrite: (event, context) => fileConflicts(CONFLICT_TYPES[scope], event, context),
  },
});

export const conflict = conflictIn('project');

export const accountConflict = conflictIn('account');
