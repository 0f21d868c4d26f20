/** A copy of the set with `id` added if it was absent, or removed if it was there. */
export function toggled(ids, id) {
  const next = new Set(ids);
  if (!next.delete(id)) next.add(id);
  return next;
}
