import { randomBytes } from 'node:crypto';
import { convertRowsAfter, MIGRATION_NAMES } from '../db/migrate.js';
import { connectMigrated, engineOf } from '../db/open.js';
import { StartupError } from '../startupError.js';
import { openPictureStore } from '../stores/index.js';
import { openArchive } from './archive.js';
import {
  BACKUP_FORMAT,
  EMPTIED_TABLES,
  KEPT_TABLES,
  keyOfPictureFile,
  MANIFEST,
  tableFile,
} from './format.js';

const ROWS_PER_INSERT = 200;

async function manifestOf(archive) {
  const bytes = await archive.bytesOf(MANIFEST);
  let manifest;
  let isKnown;
  try {
    manifest = JSON.parse(bytes);
    isKnown =
      manifest.format === BACKUP_FORMAT &&
      manifest.migrations.every((name) => MIGRATION_NAMES.includes(name));
  } catch {
    throw archive.damaged(`${MANIFEST} is not ours`);
  }
  if (!isKnown) throw archive.damaged('a newer version of Startup Workspace made it');
  return manifest;
}

async function insertRows(trx, table, lines) {
  const rows = [];
  const insert = () =>
    trx
      .insertInto(table)
      .values(rows.splice(0))
      .$if(table === 'media', (query) => query.onConflict((conflict) => conflict.doNothing()))
      .execute();
  for await (const line of lines)
    if (rows.push(JSON.parse(line)) === ROWS_PER_INSERT) await insert();
  if (rows.length > 0) await insert();
}

async function replaceTables(trx, archive, manifest) {
  // Newer pictures stay, for the records that devices will send back. Unused ones are cleaned up.
  for (const table of [...KEPT_TABLES, ...EMPTIED_TABLES].filter((name) => name !== 'media'))
    await trx.deleteFrom(table).execute();
  for (const table of KEPT_TABLES.filter((name) => name in manifest.rows))
    await insertRows(trx, table, archive.linesOf(tableFile(table)));
  await convertRowsAfter(trx, manifest.migrations);
  await trx
    .updateTable('settings')
    .set({ value: randomBytes(6).toString('hex') })
    .where('name', '=', 'epoch')
    .execute();
}

/**
 * Makes the database what the backup holds, in one transaction, so servers may run on and a failure
 * changes nothing. It needs `replace` if there are accounts already. Answers the manifest.
 */
export async function restore(config, file, { replace = false } = {}) {
  const archive = await openArchive(file);
  let db;
  try {
    const manifest = await manifestOf(archive);
    await archive.verify();
    db = await connectMigrated(config);
    if (
      !replace &&
      (await db.selectFrom('credentials').select('userId').limit(1).executeTakeFirst())
    ) {
      throw new StartupError(
        'This database has accounts already. Add --replace to put the backup in their place.',
      );
    }

    const pictures = await openPictureStore(config);
    for (const name of archive.names.filter(keyOfPictureFile))
      await pictures.put(keyOfPictureFile(name), await archive.bytesOf(name));
    const { holdOffWriters } = await engineOf(config);
    await db.transaction().execute(async (trx) => {
      await holdOffWriters(trx, [...KEPT_TABLES, ...EMPTIED_TABLES]);
      await replaceTables(trx, archive, manifest);
    });
    return manifest;
  } finally {
    archive.close();
    await db?.destroy();
  }
}
