// After a server is restored from a backup, a phone may hold work that the server has lost.
import { createWrite, deleteWrite, restoreWrite, updateWrite } from '../planning/actions.js';
import { can } from '../permissions.js';
import { isLive, RECORD_TYPES } from '../records/registry.js';
import { editTimeOf, sameValue } from '../writes/merge.js';

const valuesOf = (source, names) => Object.fromEntries(names.map((name) => [name, source[name]]));

/**
 * What a phone's copy of a record has that the `restored` server's version lacks, or null. Fields
 * are compared one by one, since others may have been edited on the server after the restore. The
 * answer is the record as `shown`, with `replaces`: the server's values of the fields that are newer.
 */
export function newerPart(known, shown, restored, editable) {
  if (!restored) return isLive(known) ? shown : null;
  if (isLive(known) !== isLive(restored) && known.updatedAt <= restored.updatedAt) return null;
  const newer = Object.keys(editable ?? {}).filter(
    (name) =>
      !sameValue(known[name], restored[name]) && editTimeOf(restored, name) <= known.updatedAt,
  );
  const isNewer = isLive(known) !== isLive(restored) || (isLive(known) && newer.length > 0);
  return isNewer
    ? { ...shown, replaces: valuesOf(restored, newer), wasDeleted: !isLive(restored) }
    : null;
}

function mayRescue(type, record, { userId, role }) {
  const { ops, permission, personal, author } = RECORD_TYPES[type];
  // Who may enter a project is for its owners to decide again, not for an old copy.
  if (type === 'membership' || ops.length === 0) return false;
  return (!permission || can(role, permission)) && (!personal || record[author] === userId);
}

function creationOf(type, lost, { editable, fixed }, find, userId) {
  const fields = valuesOf(lost, Object.keys({ ...editable, ...fixed }));
  if ('assigneeId' in fields) {
    // The sender becomes the author, so a teammate's own task is assigned to them to stay on their Today.
    const assigneeId = fields.assigneeId ?? (lost.createdBy === userId ? null : lost.createdBy);
    fields.assigneeId = isLive(find('membership', assigneeId)) ? assigneeId : null;
  }
  return createWrite(type, lost.id, fields);
}

/** Whether a link is empty on the phone because its target was deleted. Sending that delete back empties it. */
function isEmptiedByDelete(type, record, current, name, allLost) {
  const targets = allLost[RECORD_TYPES[type].links?.[name]] ?? [];
  return !record[name] && targets.some((one) => one.id === current[name] && !isLive(one));
}

function changesTo(type, lost, current, allLost) {
  if (!lost.replaces) return [];
  if (!isLive(lost)) return lost.deletion && isLive(current) ? [deleteWrite(type, lost.id)] : [];
  if (!isLive(current) && !(lost.wasDeleted && current.deletion)) return [];
  const untouchedSince = Object.keys(lost.replaces).filter(
    (name) =>
      sameValue(current[name], lost.replaces[name]) &&
      !sameValue(current[name], lost[name]) &&
      !isEmptiedByDelete(type, lost, current, name, allLost),
  );
  return [
    ...(isLive(current) ? [] : [restoreWrite(type, lost.id)]),
    ...(untouchedSince.length > 0
      ? [updateWrite(type, lost.id, valuesOf(lost, untouchedSince))]
      : []),
  ];
}

/**
 * The writes that send `lost` records (by type, from `newerPart`) back. `find(type, id)` gives the
 * server's record now, and `recordFields` is RECORD_FIELDS. Creates come first, so that no update has
 * to invent the successor or Interaction that is being sent back anyway.
 */
export function rescueWrites(lost, find, person, recordFields) {
  const creates = [];
  const changes = [];
  for (const type of Object.keys(RECORD_TYPES)) {
    for (const record of (lost[type] ?? []).filter((one) => mayRescue(type, one, person))) {
      const current = find(type, record.id);
      if (current) changes.push(...changesTo(type, record, current, lost));
      else if (isLive(record))
        creates.push(creationOf(type, record, recordFields[type], find, person.userId));
    }
  }
  return [...creates, ...changes];
}
