// Work done offline can arrive after its day has been closed. The snapshots since then are corrected by
// the difference that it makes. Working them out anew would let everything edited later into the past.
import {
  computeScore,
  daysEnding,
  editTimeOf,
  HISTORY_DAYS,
  sameValue,
  scoreOfCounts,
  touched,
} from '@startup-workspace/domain';
import { spansFor } from '../db/facts.js';
import { dayContextIn } from './zones.js';

const FACTS_OF_TYPE = { milestone: 'milestones', task: 'tasks', followUp: 'followUps' };
const COUNTED = ['roadmap', 'tasks', 'relationships'];

/** Notes the changes of a write made on `day`, if that is closed. They must not have been saved yet. */
export async function noteLateWork(store, day, changes) {
  if (!(day <= store.snapshotsThrough)) return;
  for (const { type, record: after } of changes) {
    if (!(type in FACTS_OF_TYPE) && type !== 'activeSpan') continue;
    const before = await store.get(type, after.id);
    store.lateWork.push({ type, before, after, from: day, through: store.snapshotsThrough });
  }
}

/** The record as far as its dates tell how it stood at the end of a day; undefined if it was not there. */
function asOf(type, record, { today, dayOf }) {
  if (!record || dayOf(record.createdAt) > today) return undefined;
  if (record.deletedAt && dayOf(record.deletedAt) <= today) return undefined;
  const statusSetAt = editTimeOf(record, 'status');
  const wasFinishedLater = record.completedOn > today && statusSetAt && dayOf(statusSetAt) > today;
  return wasFinishedLater ? { ...record, status: 'open' } : record;
}

function scoreOfSide(work, side, activeSpans, dayContext) {
  const facts = { milestones: [], tasks: [], followUps: [], activeSpans };
  for (const change of work.filter(({ type }) => type in FACTS_OF_TYPE)) {
    const record = asOf(change.type, change[side], dayContext);
    if (record) facts[FACTS_OF_TYPE[change.type]].push(record);
  }
  facts.hasWork = facts.followUps.length > 0 || facts.tasks.some(({ kind }) => kind === 'task');
  return computeScore(facts, dayContext);
}

function corrected(snapshot, work, activeSpans, dayContext) {
  const [before, after] = ['before', 'after'].map((side) =>
    scoreOfSide(work, side, activeSpans, dayContext),
  );
  const counts = { ...after.counts };
  for (const name of COUNTED) {
    const moved = (part) =>
      snapshot.counts[name][part] + after.counts[name][part] - before.counts[name][part];
    counts[name] = { earned: moved('earned'), of: moved('of') };
  }
  return scoreOfCounts(counts, snapshot.total !== null || after.total !== null);
}

/** Corrects the snapshots that the transaction's late work bears on. */
export async function correctSnapshots(store, { now, nowIso }) {
  if (store.lateWork.length === 0) return;
  const { today, dayOf } = dayContextIn((await store.get('project', store.id)).timeZone, now());
  const days = daysEnding(today, HISTORY_DAYS + 1);
  await store.storeRecords();
  await store.preload('scoreSnapshot', days);
  const activeSpans = await spansFor(store.trx, store.id, days[0]);

  for (const day of days) {
    const snapshot = await store.get('scoreSnapshot', day);
    const work = store.lateWork.filter(({ from, through }) => from <= day && day <= through);
    if (!snapshot || work.length === 0) continue;
    const score = corrected(snapshot, work, activeSpans, { today: day, dayOf });
    if (snapshot.total !== score.total || !sameValue(snapshot.counts, score.counts))
      store.save('scoreSnapshot', touched(snapshot, score, nowIso()));
  }
}
