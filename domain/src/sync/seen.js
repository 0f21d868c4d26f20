import { RECORD_TYPES } from '../records/registry.js';
import { valuesOf } from '../writes/merge.js';

/** The record's text and lists among `names`. A merge needs to know what their editor started from. */
export const seenIn = (type, record, names) =>
  valuesOf(
    record,
    names.filter((name) => ['text', 'list'].includes(RECORD_TYPES[type].fields[name]?.merge)),
  );

/** An update that says what it was made from. `record` stands in for whatever it does not say itself. */
export function withSeen(write, record) {
  if (write.op !== 'update' || write.ifStill || !record) return write;
  const seen = seenIn(write.type, { ...record, ...write.seen }, Object.keys(write.fields));
  const { seen: _given, ...bare } = write;
  return Object.keys(seen).length > 0 ? { ...bare, seen } : bare;
}
