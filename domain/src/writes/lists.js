// A list merges item by item. The write says which list its author had `seen`, and what they added,
// removed and moved is done to the list as it is now. Its stamp's `shared` holds the items that two
// writes both added or both removed, which the Undo of one leaves as they are.
import { RECORD_TYPES } from '../records/registry.js';
import { Refusal } from '../refusal.js';
import { isLater, mergeField, sameValue, stampOf, withStamp } from './merge.js';
import { tellChangedSince } from './undo.js';

/** Equal items are told apart by their number among each other. */
const keysOf = (items) =>
  items.map((item, i) =>
    JSON.stringify([item, items.slice(0, i).filter((one) => one === item).length]),
  );

const within = (keys, others) => keys.filter((key) => others.includes(key));

const without = (keys, others) => keys.filter((key) => !others.includes(key));

/** The fewest items whose moves turn the order of `from` into that of `to`. */
function movedKeys(from, to) {
  const longest = (runs) => runs.reduce((best, run) => (run.length > best.length ? run : best), []);
  const runs = [];
  for (const key of within(to, from))
    runs.push([
      ...longest(runs.filter((run) => from.indexOf(run.at(-1)) < from.indexOf(key))),
      key,
    ]);
  return without(within(to, from), longest(runs));
}

function merged(record, name, write, context) {
  const { type, fields, seen, ifStill } = write;
  const [from, to, now] = [ifStill ?? seen, fields, record].map((values) => keysOf(values[name]));
  const { at, shared = [] } = stampOf(record, name) ?? {};

  const wanted = [...without(to, from), ...without(from, to)];
  const repeated = wanted.filter((key) => now.includes(key) === to.includes(key));
  const due = without(wanted, repeated);
  const applied = ifStill ? without(due, shared) : due;
  const moves = within(movedKeys(from, to), now);
  const moved = !ifStill || sameValue(within(from, now), within(now, from)) ? moves : [];
  if (applied.length < due.length || moved.length < moves.length)
    tellChangedSince(write, name, context);

  const keys = without(now, [...applied, ...moved]);
  for (const key of within(to, [...applied, ...moved])) {
    const previous = within(to.slice(0, to.indexOf(key)), keys).at(-1);
    keys.splice(keys.indexOf(previous) + 1, 0, key);
  }
  const { max, tooMany } = RECORD_TYPES[type].fields[name];
  if (keys.length > max) throw new Refusal('limit', tooMany);
  return withStamp({ ...record, [name]: keys.map((key) => JSON.parse(key)[0]) }, name, {
    at: isLater(at, context) ? at : context.at,
    shared: ifStill ? shared : [...without(shared, wanted), ...repeated].slice(-max),
  });
}

/** A script that does not say what it had seen sets the whole list. */
const mergeList = (record, name, write, context) =>
  (write.ifStill ?? write.seen)?.[name]
    ? merged(record, name, write, context)
    : mergeField(record, name, write.fields[name], context, { keepsValue: false });

export const list = { edit: mergeList, undo: mergeList };
