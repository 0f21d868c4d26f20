import { FOLLOW_UP_STATUSES } from '../choices.js';
import { derivedId } from '../ids.js';
import { earliestScoredDay } from '../roadmap/score.js';
import { isUntouched, newRecord } from '../writes/merge.js';
import { get } from '../writes/reads.js';
import { afterInteractionChange } from './contact.js';
import * as field from './fields.js';
import { EDITABLE, isLive } from './registry.js';

function neededToday(today) {
  const earliest = earliestScoredDay(today);
  return ({ status, dueAt, completedOn }) =>
    status === 'open' || dueAt >= earliest || completedOn >= earliest;
}

const impliedFollowUpFields = (fields) =>
  'dueAt' in fields && !('snoozedUntil' in fields) ? { snoozedUntil: null } : {};

/** Finishing a follow-up logs one Interaction, and reopening it withdraws an untouched one. */
function* afterFollowUpChange(before, after, context) {
  if (!before || (before.status === 'done') === (after.status === 'done')) return;
  const id = derivedId('interaction', after.id);
  const existing = yield get('interaction', id);

  let interaction;
  if (after.status === 'done') {
    if (isLive(existing) || existing?.deletion) return;
    const { contactId, note } = after;
    const fields = { contactId, date: context.at, kind: 'message', summary: note || 'Followed up' };
    interaction = newRecord(id, fields, context.at);
  } else {
    if (!isLive(existing) || !isUntouched(existing)) return;
    interaction = { ...existing, deletedAt: context.at };
  }
  context.save('interaction', interaction);
  yield* afterInteractionChange(existing, interaction, context);
}

export const followUp = {
  scope: 'project',
  noun: 'follow-up',
  editable: {
    dueAt: field.instant('Due time'),
    note: field.withDefault(field.text('Note'), ''),
    remind: field.withDefault(field.flag('Reminder'), false),
    status: field.status(FOLLOW_UP_STATUSES, 'open'),
    snoozedUntil: field.snoozedUntil,
    completedOn: field.completedOn,
  },
  fixed: { contactId: field.parent('Contact', 'contact') },
  derived: { createdBy: field.anyText },
  notStored: ['pushId'],
  ops: EDITABLE,
  permission: 'people.edit',
  api: { path: 'follow-ups', filters: ['contactId', 'status'] },
  author: 'createdBy',
  neededToday,
  wording: { subject: (name) => `a follow-up with ${name}` },
  rules: { implied: impliedFollowUpFields, after: afterFollowUpChange },
};
