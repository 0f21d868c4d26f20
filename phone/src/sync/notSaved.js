// What Not saved lists: the writes that the server refused, which this device keeps, and the user's
// conflicts, which are records.
import {
  ascending,
  CONFLICT_TYPES,
  conflictWords,
  deleteWrite,
  refusalWords,
} from '@startup-workspace/domain';

export const conflictTableOf = (scope) => scope?.view.table(CONFLICT_TYPES[scope.kind]);

/**
 * Each item is `{ key, heading, text, message, projectName }`, oldest first. `conflictTables` pairs
 * each scope with its `conflictTableOf`.
 */
export function notSavedItems(refused, conflictTables, userId) {
  const conflicts = conflictTables.flatMap(([scope, table]) =>
    (table?.where('userId', userId) ?? []).map((conflict) => ({
      ...conflict,
      ...conflictWords(conflict),
      key: conflict.id,
      editedAt: conflict.createdAt,
      projectName: scope.view.get('project', scope.id)?.name,
      scope,
    })),
  );
  const refusals = refused.map((item) => ({ ...item, ...refusalWords(item) }));
  return [...refusals, ...conflicts].sort(ascending(({ editedAt }) => editedAt));
}

export async function discardNotSaved(engine, items) {
  for (const scope of new Set(items.map((item) => item.scope))) {
    const keys = items.filter((item) => item.scope === scope).map(({ key }) => key);
    if (scope) await scope.write(keys.map((id) => deleteWrite(CONFLICT_TYPES[scope.kind], id)));
    else await engine.discardNotSaved(keys);
  }
}
