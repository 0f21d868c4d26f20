// After a server is restored from a backup, a phone may hold work that the server has lost.
import { can } from '../permissions.js';
import { createWrite, deleteWrite, restoreWrite, updateWrite } from '../planning/actions.js';
import { isLive, isRestorable, RECORD_TYPES } from '../records/registry.js';
import { linksOf } from '../writes/links.js';
import { editTimeOf, sameValue, valuesOf } from '../writes/merge.js';

/**
 * What a phone's copy of a record has that the `restored` server's version lacks, or null. Fields
 * are compared one by one, since others may have been edited on the server after the restore. The
 * answer is the record as `shown`, with `replaces`: the server's values of the fields that are newer.
 */
export function newerPart(type, known, shown, restored) {
  if (!restored) return isLive(known) ? shown : null;
  if (isLive(known) !== isLive(restored) && known.updatedAt <= restored.updatedAt) return null;
  const newer = Object.keys(RECORD_TYPES[type]?.editable ?? {}).filter(
    (name) =>
      !sameValue(known[name], restored[name]) && editTimeOf(restored, name) <= known.updatedAt,
  );
  const isNewer = isLive(known) !== isLive(restored) || (isLive(known) && newer.length > 0);
  return isNewer
    ? { ...shown, replaces: valuesOf(restored, newer), wasDeleted: !isLive(restored) }
    : null;
}

function mayRescue(type, record, { userId, role }) {
  const { sendsBack, permission, personal, author } = RECORD_TYPES[type];
  return (
    sendsBack && (!permission || can(role, permission)) && (!personal || record[author] === userId)
  );
}

/** It stays its author's. A link to what the server will not have is left empty, so that the rest arrives. */
function creationOf(type, lost, canLinkTo) {
  const { editable, fixed, author } = RECORD_TYPES[type];
  const fields = valuesOf(
    lost,
    Object.keys({ ...editable, ...fixed }).filter((name) => name in lost),
  );
  for (const [name, targetType] of linksOf(type))
    if (!canLinkTo(targetType, fields[name])) fields[name] = null;
  return { ...createWrite(type, lost.id, fields), ...(author && { authorId: lost[author] }) };
}

/** Whether a link is empty on the phone because its target was deleted. Sending that delete back empties it. */
function isEmptiedByDelete(type, record, current, name, allLost) {
  const targets = allLost[RECORD_TYPES[type].links[name]] ?? [];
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
 * The writes that send `lost` records (by type, from `newerPart`) back; `find(type, id)` gives the
 * server's record now. Each record follows those that it links to. Creates and restores come first, so
 * that no update has to invent the successor or Interaction that is being sent back anyway.
 */
export function rescueWrites(lost, find, person) {
  const waiting = new Map();
  for (const type of Object.keys(RECORD_TYPES))
    for (const record of (lost[type] ?? []).filter((one) => mayRescue(type, one, person)))
      waiting.set(`${type}/${record.id}`, { type, record });

  const writes = [];
  const created = new Set();
  const canLinkTo = (type, id) =>
    created.has(`${type}/${id}`) || (isRestorable(type) ? Boolean : isLive)(find(type, id));

  function send(key) {
    const { type, record } = waiting.get(key) ?? {};
    if (!waiting.delete(key)) return;
    for (const [name, { linkTo, childOf = linkTo }] of Object.entries(RECORD_TYPES[type].fields))
      if (childOf) send(`${childOf}/${record[name]}`);
    const current = find(type, record.id);
    if (current) writes.push(...changesTo(type, record, current, lost));
    else if (isLive(record)) {
      writes.push(creationOf(type, record, canLinkTo));
      created.add(key);
    }
  }
  for (const key of waiting.keys()) send(key);

  const bringsBack = ({ op }) => op === 'create' || op === 'restore';
  return [...writes.filter(bringsBack), ...writes.filter((write) => !bringsBack(write))];
}
