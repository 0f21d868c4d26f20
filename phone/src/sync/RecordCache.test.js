import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { memoryStorage } from '../../test/memoryStorage.js';
import { jsonStoreOf } from './jsonStore.js';
import { RecordCache } from './RecordCache.js';
import { Replica } from './Replica.js';

const TODAY = '2027-01-06';
const ANDROID_ROW_BYTES = 2_000_000;

function newDisk() {
  const rows = new Map();
  const disk = { rows, written: 0 };
  const count = (step, entry) => step === 'set' && (disk.written += entry[1].length);
  disk.store = jsonStoreOf(memoryStorage(rows, count));
  return disk;
}

async function opened({ store }, options) {
  const replica = new Replica('project', { id: 'me' });
  const cache = new RecordCache({ store, replica, today: () => TODAY, newId: randomUUID });
  await cache.load(options);
  let changeNo = Number(cache.cursor?.split('.')[1] ?? 0);
  async function save(tasks) {
    const task = tasks.map((one) => ({ ...one, changeNo: (changeNo += 1) }));
    cache.take({ records: { task }, cursor: `epoch.${changeNo}`, more: false });
    await cache.save();
  }
  return { save, tasks: () => replica.view.table('task').all() };
}

const newTasks = (count, fields) =>
  Array.from({ length: count }, (_, i) => ({
    id: randomUUID(),
    title: `Task ${i}`,
    kind: 'task',
    status: 'todo',
    dueDate: null,
    notes: null,
    ...fields,
  }));

const storedLength = ({ rows }) => [...rows.values()].reduce((sum, text) => sum + text.length, 0);

test('a download in many pages writes each record about once, and one change writes little', async () => {
  const disk = newDisk();
  const { save, tasks } = await opened(disk);
  for (let page = 0; page < 20; page += 1) await save(newTasks(1000));
  assert.ok(disk.written < 1.5 * storedLength(disk));

  disk.written = 0;
  await save([{ ...tasks()[0], title: 'Renamed' }]);
  assert.ok(disk.written < storedLength(disk) / 20);
  const reopened = (await opened(disk)).tasks();
  assert.equal(reopened.length, 20_000);
  assert.equal(reopened.filter(({ title }) => title === 'Renamed').length, 1);
});

test('no row outgrows Android’s limit when every task gets the longest notes', async () => {
  const disk = newDisk();
  const { save } = await opened(disk);
  const tasks = newTasks(300);
  const notes = '语'.repeat(20_000);
  await save(tasks);
  await save(tasks.map((task) => ({ ...task, notes })));
  for (const text of disk.rows.values()) assert.ok(Buffer.byteLength(text) < ANDROID_ROW_BYTES);
  assert.equal((await opened(disk)).tasks().filter((task) => task.notes === notes).length, 300);
});

test('a task that falls due is among the first read, and is stored once', async () => {
  const disk = newDisk();
  const { save } = await opened(disk);
  const tasks = newTasks(2000);
  await save(tasks);
  await save([{ ...tasks[7], dueDate: TODAY }]);
  const first = (await opened(disk, { firstOnly: true })).tasks();
  assert.deepEqual(
    first.map(({ title }) => title),
    ['Task 7'],
  );
  assert.equal([...disk.rows.values()].filter((text) => text.includes(tasks[7].id)).length, 1);
});
