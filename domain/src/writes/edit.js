// Merges an update, or its Undo, field by field. A field's declaration names its way of merging: an
// `edit` and an `undo`, each `(record, name, write, context)`.
import { wordOf } from '../records/fields.js';
import { RECORD_TYPES } from '../records/registry.js';
import { list } from './lists.js';
import { isLater, mergeField, sameValue, stampOf, touched } from './merge.js';
import { completionDate, status } from './status.js';
import { undoField } from './undo.js';
import { withMeantLink, withoutDeadLinks } from './unlinked.js';

const editValue = (record, name, { fields }, context) =>
  mergeField(record, name, fields[name], context);

/** Text loses by being the older edit, or by being replaced by someone who had not `seen` it. */
function editText(record, name, { type, fields, seen = {} }, context) {
  const { at, by } = stampOf(record, name) ?? {};
  const isUnseen = name in seen && !sameValue(seen[name], record[name]);
  const loss = isLater(at, context)
    ? { userId: context.actorId, text: fields[name] }
    : { userId: isUnseen && by, text: record[name] };
  if (loss.userId && loss.text && fields[name] !== record[name]) {
    const message = `A later edit of the ${wordOf(RECORD_TYPES[type].fields[name])} replaced yours.`;
    context.conflicts.push({ ...loss, field: name, message, earlierDraft: seen[name] });
  }
  return mergeField(record, name, fields[name], context, { keepsValue: isUnseen });
}

const MERGES = {
  value: { edit: editValue, undo: undoField },
  text: { edit: editText, undo: undoField },
  list,
  status,
  completionDate,
};

export function* mergeEdit(before, write, context) {
  const names = Object.keys(write.fields);
  const merged = names.reduce((record, name) => {
    const { edit, undo } = MERGES[RECORD_TYPES[write.type].fields[name].merge ?? 'value'];
    return (write.ifStill ? undo : edit)(withMeantLink(record, name), name, write, context);
  }, before);
  return touched(yield* withoutDeadLinks(write.type, merged, names), {}, context.at);
}
