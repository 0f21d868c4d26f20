import { outlookOf } from '@startup-workspace/domain';

// By milestone record. A change to one task then reads only its own milestone's tasks again.
const lastWorkedOut = new WeakMap();

const isSame = (some, others) =>
  some.length === others.length && some.every((one, index) => one === others[index]);

/** The milestone with its progress, forecast and health. `tasks` is their table. */
export function withOutlook(milestone, tasks, dayContext) {
  const linked = tasks.where('milestoneId', milestone.id);
  const last = lastWorkedOut.get(milestone);
  if (last?.dayContext === dayContext && isSame(last.linked, linked)) return last.result;
  const result = { ...milestone, ...outlookOf(milestone, linked, dayContext) };
  lastWorkedOut.set(milestone, { dayContext, linked, result });
  return result;
}
