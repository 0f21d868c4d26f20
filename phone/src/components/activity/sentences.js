import { dateText, RECORD_TYPES } from '@startup-workspace/domain';

const FIELD_WORDS = {
  dueDate: 'deadline',
  dueAt: 'due time',
  targetDate: 'target date',
  milestoneId: 'milestone',
  assigneeId: 'assignee',
  estimateMin: 'estimate',
  snoozedUntil: 'snooze',
  timeZone: 'time zone',
  cardImageKey: 'card',
  slideKeys: 'slides',
  durationMin: 'duration',
};
// Set along with another field, and not worth naming.
const QUIET_FIELDS = ['completedOn', 'occurrenceOn', 'lastInteractionAt', 'order'];
// Saved when presenter mode is paused or left.
const TALK_FIELDS = ['currentIndex', 'timerState', 'timerStartedAt', 'elapsedSec'];
const REORDERED = {
  milestone: 'the roadmap',
  planItem: 'their plan',
  checklistItem: 'a checklist',
};

const listed = (words) =>
  words.length > 1 ? `${words.slice(0, -1).join(', ')} and ${words.at(-1)}` : words[0];

function subjectOf({ targetType, label }) {
  const phrases = {
    project: 'the project',
    task: `“${label}”`,
    milestone: `the milestone “${label}”`,
    checklistItem: `the checklist item “${label}”`,
    presentation: `the presentation “${label}”`,
    contact: label,
    interaction: `an interaction with ${label}`,
    followUp: `a follow-up with ${label}`,
  };
  return phrases[targetType] ?? `a ${RECORD_TYPES[targetType]?.noun ?? targetType}`;
}

function editWords(event, changed) {
  const subject = subjectOf(event);
  if ('done' in changed) return `${changed.done ? 'ticked' : 'unticked'} ${subject}`;
  if (changed.kind === 'task') return `converted ${subject} to a task`;
  const names = Object.keys(changed).filter(
    (name) => !QUIET_FIELDS.includes(name) && !TALK_FIELDS.includes(name),
  );
  if (names.length === 0)
    return TALK_FIELDS.some((name) => name in changed)
      ? `presented “${event.label}”`
      : `edited ${subject}`;
  return `changed the ${listed(names.map((name) => FIELD_WORDS[name] ?? name))} of ${subject}`;
}

/** What an event's actor did, as the rest of a sentence that begins with their name. */
export function deedOf(event, today) {
  const { verb, targetType, label, actorId, targetId } = event;
  const changed = event.detail?.changed ?? {};
  // Only a reorder that did not apply has a detail.
  if (verb === 'reordered')
    return `${event.detail ? 'tried to reorder' : verb} ${REORDERED[targetType]}`;
  if (targetType === 'invite')
    return verb === 'created' ? `invited someone as ${changed.role}` : 'withdrew an invite';
  if (targetType === 'membership') {
    if (verb === 'joined') return 'joined the project';
    if (verb === 'deleted') return actorId === targetId ? 'left the project' : `removed ${label}`;
    return changed.role
      ? `made ${label} ${changed.role === 'owner' ? 'an' : 'a'} ${changed.role}`
      : `kept the role of ${label}`;
  }
  if (targetType === 'planItem') {
    if (verb === 'deleted') return `took “${label}” out of their plan`;
    if (verb === 'tried to restore') return `tried to put “${label}” back in their plan`;
    return changed.date
      ? `planned “${label}” for ${dateText(changed.date, today)}`
      : `planned “${label}”`;
  }
  if (verb === 'updated') return editWords(event, changed);
  if (verb === 'snoozed')
    return `snoozed ${subjectOf(event)} until ${dateText(changed.snoozedUntil, today)}`;
  if (verb === 'created' && targetType !== 'project')
    return `${targetType === 'interaction' ? 'logged' : 'added'} ${subjectOf(event)}`;
  return `${verb} ${subjectOf(event)}`;
}
