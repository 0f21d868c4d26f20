import { ascending } from '../ordering.js';
import { can } from '../permissions.js';
import { isRestorable, RECORD_TYPES, typesOfScope } from '../records/registry.js';
import { daysBetween } from '../time/days.js';

export const RESTORE_DAYS = 30;

/** The days count from the delete's arrival; see `deleteRecord`. */
export const isRecentlyDeleted = (record, { today, dayOf }) =>
  Boolean(record.deletion) && daysBetween(dayOf(record.updatedAt), today) <= RESTORE_DAYS;

/** The types that Recently deleted lists: those that hold something people wrote. */
export const typesOfferedBack = () =>
  typesOfScope('project').filter((type) => isRestorable(type) && RECORD_TYPES[type].content);

/**
 * What people deleted lately and the `role` can restore, newest first, as `{ id, type, record, at }`.
 * `tables[type]` has `withDeleted()`, and `get(id)` for a live record.
 */
export function recentlyDeleted(tables, role, dayContext) {
  // One whose parent is deleted too can come back only after its parent.
  const hasParent = ({ parent }, record) =>
    !parent || tables[parent.type].get(record[parent.field]);
  return typesOfferedBack()
    .filter((type) => can(role, RECORD_TYPES[type].permission))
    .flatMap((type) =>
      tables[type]
        .withDeleted()
        .filter(
          (record) =>
            isRecentlyDeleted(record, dayContext) && hasParent(RECORD_TYPES[type], record),
        )
        .map((record) => ({
          id: record.id,
          type,
          record,
          at: record.deletion.at ?? record.deletedAt,
        })),
    )
    .sort(ascending(({ at }) => at))
    .reverse();
}
