/** The facts that the day's rules take, from every record in a RecordView. */
export function allFactsIn(view, userId) {
  return {
    userId,
    memberIds: new Set(view.where('membership').map(({ id }) => id)),
    planItems: view.where('planItem', 'userId', userId),
    ...Object.fromEntries(
      ['task', 'followUp', 'milestone', 'contact', 'activeSpan'].map((type) => [
        `${type}s`,
        view.where(type),
      ]),
    ),
    dismissals: [],
    hasWork: view.count('task') + view.count('followUp') > 0,
    hasTasks: (id) => view.where('task', 'milestoneId', id).length > 0,
  };
}
