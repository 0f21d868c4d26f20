import { sql } from 'kysely';

export async function up(db) {
  await sql`alter table contact add column "statedInteractionAt" text`.execute(db);
}
