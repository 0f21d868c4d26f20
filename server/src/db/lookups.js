import { notFound } from '@startup-workspace/domain';
import { batched } from '../concurrency.js';
import { readHeads } from './changes.js';
import { findSignIns } from './identity.js';

/** The reads that nearly every request makes. Those of concurrent requests go in one query. */
export function createLookups(db) {
  const head = batched((scopeIds) => readHeads(db, scopeIds));
  return {
    /** Takes `{ id, projectId }`. */
    signIn: batched((questions) => findSignIns(db, questions)),
    head: async (scopeId) => (await head(scopeId)) ?? Promise.reject(notFound('project')),
  };
}
