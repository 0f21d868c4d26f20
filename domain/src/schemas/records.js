import { z } from 'zod';
import * as choices from '../choices.js';
import { LIMITS } from '../limits.js';
import { DEFAULT_CAPACITY_MIN } from '../planning/planning.js';
import { phoneCodeProblem, TILE_SLOTS } from '../presenting/qrCodes.js';
import { REPEAT_PATTERN } from '../time/repeat.js';
import {
  choice,
  day,
  flag,
  instant,
  line,
  requiredLine,
  text,
  uuid,
  wholeNumber,
} from './fields.js';

const optional = (schema) => schema.nullable().default(null);
const order = wholeNumber('Order', 0, 1_000_000_000).optional();
const completedOn = optional(day('Completion date'));
const snoozedUntil = optional(day('Snooze date'));
const role = choice('Role', choices.ROLES);
const DEFAULT_TALK_MIN = 10;
const REPEAT_HELP = 'Repeat must be daily, weekdays, weekly:mon, every 2 weeks or monthly:15.';

const qrContent = requiredLine('Content', LIMITS.qrContent).refine(
  (content) => !phoneCodeProblem(content),
  { error: ({ input }) => phoneCodeProblem(input) },
);

/**
 * Each type's fields: `editable` by any write, `fixed` once created, and `derived` by the rules.
 * A default fills the field at creation.
 */
export const RECORD_FIELDS = {
  project: {
    editable: {
      name: requiredLine('Name', LIMITS.projectName),
      stage: choice('Stage', choices.STAGES),
      timeZone: requiredLine('Time zone', 64).default('UTC'),
    },
    derived: { ownerId: z.string() },
  },
  membership: {
    editable: { role },
    derived: {
      userId: z.string(),
      displayName: z.string(),
      email: z.string(),
      joinedAt: z.string(),
      leavingAt: z.string().nullable(),
    },
  },
  milestone: {
    editable: {
      title: requiredLine('Title', LIMITS.title),
      order,
      targetDate: optional(day('Target date')),
      status: choice('Status', choices.MILESTONE_STATUSES).default('planned'),
      completedOn,
    },
  },
  task: {
    editable: {
      title: requiredLine('Title', LIMITS.title),
      notes: optional(text('Notes')),
      kind: choice('Kind', choices.TASK_KINDS).default('task'),
      status: choice('Status', choices.TASK_STATUSES).default('todo'),
      priority: choice('Priority', choices.PRIORITIES).default('normal'),
      dueDate: optional(day('Deadline')),
      milestoneId: optional(uuid('Milestone')),
      assigneeId: optional(uuid('Assignee')),
      snoozedUntil,
      completedOn,
      estimateMin: optional(wholeNumber('Estimate', 1, LIMITS.estimateMin)),
      repeat: optional(z.string({ error: REPEAT_HELP }).regex(REPEAT_PATTERN, REPEAT_HELP)),
      occurrenceOn: optional(day('Occurrence date')),
    },
    fixed: { source: choice('Source', choices.TASK_SOURCES).default('phone') },
    derived: { createdBy: z.string(), completedBy: z.string().nullable() },
  },
  planItem: {
    editable: { date: day('Date'), order },
    fixed: { taskId: uuid('Task') },
    derived: { userId: z.string() },
  },
  checklistItem: {
    editable: {
      text: requiredLine('Text', LIMITS.title),
      done: flag('Done').default(false),
      order,
    },
    fixed: { taskId: uuid('Task') },
  },
  contact: {
    editable: {
      name: requiredLine('Name', LIMITS.name),
      company: optional(line('Company', LIMITS.name)),
      role: optional(line('Role', LIMITS.name)),
      email: optional(line('Email', 254)),
      phone: optional(line('Phone', 50)),
      tags: z
        .array(requiredLine('A tag', LIMITS.tag), { error: 'Tags must be a list of words.' })
        .max(LIMITS.tags, `A contact can have at most ${LIMITS.tags} tags.`)
        .default([]),
      strength: wholeNumber('Strength', 1, 5).default(3),
      cardImageKey: optional(line('Card image', 100)),
      notes: optional(text('Notes')),
      lastInteractionAt: optional(instant('Last interaction')),
    },
    derived: { statedInteractionAt: z.string().nullable() },
  },
  interaction: {
    editable: {
      date: instant('Date'),
      kind: choice('Kind', choices.INTERACTION_KINDS),
      summary: text('Summary').default(''),
    },
    fixed: { contactId: uuid('Contact') },
  },
  followUp: {
    editable: {
      dueAt: instant('Due time'),
      note: text('Note').default(''),
      remind: flag('Reminder').default(false),
      status: choice('Status', choices.FOLLOW_UP_STATUSES).default('open'),
      snoozedUntil,
      completedOn,
    },
    fixed: { contactId: uuid('Contact') },
    derived: { createdBy: z.string() },
  },
  presentation: {
    editable: {
      title: requiredLine('Title', LIMITS.title),
      // Null holds the place of a slide whose picture is not uploaded yet.
      slideKeys: z
        .array(uuid('Each slide').nullable(), { error: 'Slides must be a list of media keys.' })
        .max(LIMITS.slides, `A presentation can have at most ${LIMITS.slides} slides.`)
        .default([]),
      durationMin: wholeNumber('Duration', 1, LIMITS.talkMin).default(DEFAULT_TALK_MIN),
      currentIndex: wholeNumber('Current slide', 0, LIMITS.slides - 1).default(0),
      timerState: choice('Timer state', choices.TIMER_STATES).default('idle'),
      timerStartedAt: optional(instant('Timer start')),
      elapsedSec: wholeNumber('Elapsed time', 0, 1_000_000_000).default(0),
    },
  },
  activeSpan: { derived: { firstAt: z.string(), lastAt: z.string() } },
  scoreSnapshot: {
    derived: {
      date: z.string(),
      total: z.int().nullable(),
      components: z.object({
        roadmap: z.int(),
        tasks: z.int(),
        relationships: z.int(),
        consistency: z.int(),
      }),
      // What the components were worked out from, for correcting them when offline work arrives.
      counts: z.looseObject({}).nullable(),
    },
  },

  profile: {
    editable: {
      displayName: requiredLine('Name', LIMITS.name),
      dayCapacityMin: wholeNumber('Day capacity', 15, LIMITS.minutesInDay).default(
        DEFAULT_CAPACITY_MIN,
      ),
    },
    derived: {
      email: z.string(),
      emailConfirmed: z.boolean(),
      adultConfirmed: z.boolean(),
      deletionRequestedAt: z.string().nullable(),
    },
  },
  projectListing: { derived: { name: z.string(), stage: z.string(), role } },
  dismissal: {
    editable: { until: day('Date') },
    fixed: { recommendationId: uuid('Recommendation') },
  },
  qrCode: {
    editable: {
      name: requiredLine('Name', LIMITS.qrName),
      content: qrContent,
      tileSlot: optional(wholeNumber('Tile', TILE_SLOTS[0], TILE_SLOTS.at(-1))),
    },
  },
};

/** Every field of a stored record, as the API answers it. */
export function recordShape(type) {
  const { editable, fixed, derived } = RECORD_FIELDS[type];
  return {
    id: z.string(),
    ...editable,
    ...fixed,
    ...derived,
    createdAt: z.string(),
    updatedAt: z.string(),
  };
}
