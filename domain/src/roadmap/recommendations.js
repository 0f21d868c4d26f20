import { derivedId } from '../ids.js';
import { ascending, byDeadline, byDueAt, byOrder, CREATION } from '../ordering.js';
import {
  isFollowUpDue,
  isOverdue,
  isPutOff,
  isSnoozed,
  planItemsByTask,
} from '../planning/today.js';
import { addDays, daysBetween } from '../time/days.js';
import { countOf, overdueText } from '../words.js';
import { computeScore } from './score.js';

export const MOST_RECOMMENDATIONS = 3;
export const UNTOUCHED_DAYS = 30;

const lastTouch = (contact) => contact.lastInteractionAt ?? contact.createdAt;

// Each rule lists its targets best first, and describes one only when it is about to be shown.
const RULES = [
  {
    name: 'overdueTask',
    targets({ tasks, planItems }, { today }) {
      const plans = planItemsByTask(planItems);
      return tasks
        .filter((task) => task.priority === 'high' && isOverdue(task, today))
        .filter((task) => !isSnoozed(task, today) && !isPutOff(task, plans.get(task.id), today))
        .sort(byDeadline);
    },
    describe: (task, _facts, { today }) => ({
      text: task.title,
      reason: `High priority, ${overdueText(task.dueDate, today)}`,
      targetType: 'task',
      targetId: task.id,
    }),
  },
  {
    name: 'dueFollowUp',
    targets: ({ followUps }, dayContext) =>
      followUps
        .filter((item) => isFollowUpDue(item, dayContext) && !isSnoozed(item, dayContext.today))
        .sort(byDueAt),
    describe(followUp, { contacts }, { today, dayOf }) {
      const contact = contacts.find(({ id }) => id === followUp.contactId);
      const due = dayOf(followUp.dueAt);
      return {
        text: `Follow up with ${contact?.name ?? 'a contact'}`,
        reason: due < today ? overdueText(due, today) : 'Due today',
        targetType: 'contact',
        targetId: followUp.contactId,
        followUpId: followUp.id,
      };
    },
  },
  {
    name: 'emptyMilestone',
    targets: ({ milestones, hasTasks }) =>
      milestones
        .filter((milestone) => milestone.status === 'planned' && !hasTasks(milestone.id))
        .sort(byOrder)
        .slice(0, 1),
    describe: (milestone) => ({
      text: `Add tasks to ${milestone.title}`,
      reason: 'Planned, with no tasks yet',
      targetType: 'milestone',
      targetId: milestone.id,
    }),
  },
  {
    name: 'quietContact',
    targets({ contacts }, { today, dayOf }) {
      const lastQuietDay = addDays(today, -UNTOUCHED_DAYS);
      const [surelyQuiet, surelyRecent] = [addDays(lastQuietDay, -1), addDays(lastQuietDay, 2)];
      // Only a time within a day of the edge depends on the zone, and converting one is slow.
      const isQuiet = (at) => at < surelyQuiet || (at < surelyRecent && dayOf(at) <= lastQuietDay);
      return contacts
        .filter((contact) => isQuiet(lastTouch(contact)))
        .sort(ascending(lastTouch, ...CREATION));
    },
    describe: (contact, _facts, { today, dayOf }) => ({
      text: `Reconnect with ${contact.name}`,
      reason: `No contact in ${countOf(daysBetween(dayOf(lastTouch(contact)), today), 'day')}`,
      targetType: 'contact',
      targetId: contact.id,
    }),
  },
];

/**
 * The next steps, best first. `facts` holds live `tasks`, `followUps`, `milestones` and `contacts`,
 * the user's `planItems` and `dismissals`, and `hasTasks(milestoneId)`.
 */
export function recommend(facts, dayContext, most = MOST_RECOMMENDATIONS) {
  const hidden = new Set(
    facts.dismissals.filter(({ until }) => until > dayContext.today).map(({ id }) => id),
  );
  const steps = [];
  for (const [index, rule] of RULES.entries()) {
    for (const target of rule.targets(facts, dayContext)) {
      const id = derivedId('recommendation', rule.name, target.id);
      if (hidden.has(id)) continue;
      const description = rule.describe(target, facts, dayContext);
      steps.push({ id, rule: rule.name, rank: index + 1, dismissed: false, ...description });
      if (steps.length === most) return steps;
    }
  }
  return steps;
}

/** The record that doing a step marks done, for the steps that one tap can finish. */
export function completedBy(step) {
  if (step.rule === 'overdueTask') return { type: 'task', id: step.targetId };
  return step.rule === 'dueFollowUp' ? { type: 'followUp', id: step.followUpId } : null;
}

/** The points that doing a step at `now` adds, found by scoring the result. `facts` are the score's. */
export function gainOf(step, facts, dayContext, now) {
  const target = completedBy(step);
  if (!target) return 0;
  const finish = (records) =>
    records.map((record) =>
      record.id === target.id
        ? { ...record, status: 'done', completedOn: dayContext.today }
        : record,
    );
  const result = {
    ...facts,
    tasks: finish(facts.tasks),
    followUps: finish(facts.followUps),
    activeSpans: [...facts.activeSpans, { firstAt: now, lastAt: now }],
  };
  return computeScore(result, dayContext).total - computeScore(facts, dayContext).total;
}
