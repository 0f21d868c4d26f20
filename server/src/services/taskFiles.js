import { ascending, byOrder, can, CREATION, isLive, Refusal } from '@startup-workspace/domain';
import { parseWrite } from '@startup-workspace/domain/schemas';
import { exportRows, planImport } from '@startup-workspace/domain/import';
import { createBreather } from '../concurrency.js';
import { liveRecords } from '../db/records.js';
import { readCsv, writeCsv } from './csv.js';
import { projectDayContext } from './snapshots.js';
import { inScope, projectScope, rehearse } from './transaction.js';
import { performWrite, requireAccess } from './writes.js';

const DUPLICATE = 'It is already in this project.';
const DELETED = 'It was imported before and then deleted. Restore it from Recently deleted.';

/** The entry's parsed `writes`, or the `problem` that keeps it out. */
async function checked(store, { problem, exportedId, writes }) {
  if (problem) return { problem };
  const existing =
    (exportedId && (await store.get('task', exportedId))) ||
    (await store.get('task', writes[0].id));
  if (existing) return { problem: isLive(existing) ? DUPLICATE : DELETED };
  try {
    return { writes: writes.map((write) => parseWrite(write, 'project')) };
  } catch (error) {
    if (error instanceof Refusal) return { problem: error.message };
    throw error;
  }
}

async function applyImport(context, store, userId, { entries, milestoneWrites, unread }) {
  const allWrites = [...milestoneWrites, ...entries.flatMap(({ writes = [] }) => writes)];
  const idsOf = (type) => allWrites.filter((write) => write.type === type).map(({ id }) => id);
  await store.preload('task', [
    ...idsOf('task'),
    ...entries.flatMap(({ exportedId }) => exportedId ?? []),
  ]);
  await store.preload('checklistItem', idsOf('checklistItem'));

  // A millisecond apart, so that the tasks keep the file's order.
  let editedAt = context.now() - allWrites.length;
  const perform = (write) => performWrite(context, store, userId, write, (editedAt += 1));
  const result = { tasks: [], skipped: [], warnings: [], milestones: [], unreadColumns: unread };
  for (const write of milestoneWrites) {
    // One that an earlier import made stays as it has since been renamed or deleted.
    if (!(await store.get('milestone', write.id)))
      result.milestones.push((await perform(parseWrite(write, 'project'))).title);
  }
  const breathe = createBreather();
  for (const entry of entries) {
    await breathe();
    const { row, title, warnings } = entry;
    const { problem, writes } = await checked(store, entry);
    if (problem) {
      result.skipped.push({ row, title, reason: problem });
      continue;
    }
    result.tasks.push(await perform(writes[0]));
    for (const write of writes.slice(1)) await perform(write);
    result.warnings.push(...warnings.map((message) => ({ row, title, message })));
  }
  return result;
}

/** Imports a CSV file in one transaction. A dry run does the same and then takes it back. */
export async function importTasks(context, projectId, userId, bytes, { dryRun, dateOrder }) {
  const rows = readCsv(bytes);
  const dayContext = await projectDayContext(context, projectId);
  return (dryRun ? rehearse : inScope)(context, projectScope(projectId), async (store) => {
    await requireAccess(store, userId, {});
    const plan = planImport(rows, {
      ...dayContext,
      projectId,
      dateOrder,
      members: await store.where('membership'),
      milestones: await store.where('milestone'),
      mayAddMilestones: can((await store.get('membership', userId)).role, 'roadmap.edit'),
    });
    return applyImport(context, store, userId, plan);
  });
}

export async function exportTasks({ db }, projectId) {
  const live = (type) => liveRecords(db, type, projectId);
  const byId = async (type) => new Map((await live(type)).map((record) => [record.id, record]));
  const [milestones, members] = [await byId('milestone'), await byId('membership')];
  const checklists = new Map();
  for (const item of (await live('checklistItem')).sort(byOrder)) {
    checklists.set(item.taskId, [...(checklists.get(item.taskId) ?? []), item]);
  }
  const rows = exportRows((await live('task')).sort(ascending(...CREATION)), {
    milestone: (task) => milestones.get(task.milestoneId),
    assignee: (task) => members.get(task.assigneeId),
    checklist: (task) => checklists.get(task.id) ?? [],
  });
  return writeCsv(rows);
}
