import { limitProblem, RECORD_TYPES } from '../records/registry.js';
import { Refusal } from '../refusal.js';
import { count } from './reads.js';

/** Refuses a record that would pass its type's limit. */
export function* requireRoom(type, record) {
  const { limit, parent } = RECORD_TYPES[type];
  if (!limit) return;
  const used = yield count(type, parent?.field, record[parent?.field]);
  const problem = limitProblem(type, used);
  if (problem) throw new Refusal('limit', problem);
}
