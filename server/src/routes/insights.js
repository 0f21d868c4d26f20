import { dismissWrite, notFound } from '@startup-workspace/domain';
import { fields, recordShape } from '@startup-workspace/domain/schemas';
import { z } from 'zod';
import { listActivity } from '../db/activity.js';
import {
  dayOfRecommendation,
  readRecommendations,
  readScore,
  readScoreHistory,
  readToday,
} from '../services/insights.js';
import { accountScope } from '../services/transaction.js';
import { submitWrite } from '../services/writes.js';
import {
  inProject,
  inProjectSchema,
  listOf,
  NO_CONTENT,
  originOf,
  pageQuery,
  wholeList,
  writeHeaders,
} from './shapes.js';

const snapshotSchema = z
  .object({ projectId: z.string(), ...recordShape('scoreSnapshot') })
  .pick({ projectId: true, date: true, total: true, components: true });

const scoreSchema = snapshotSchema.pick({ total: true, components: true }).extend({
  counts: z.record(z.string(), z.object({ earned: z.int(), of: z.int() })),
});

const recommendationSchema = z.object({
  id: z.string(),
  projectId: z.string(),
  rule: z.string(),
  rank: z.int(),
  text: z.string(),
  reason: z.string(),
  targetType: z.enum(['task', 'contact', 'milestone']),
  targetId: z.string(),
  followUpId: z.string().nullable(),
  gain: z.int(),
  dismissed: z.boolean(),
});

const eventSchema = z.object({
  id: z.string(),
  projectId: z.string(),
  actorId: z.string(),
  verb: z.string(),
  targetType: z.string(),
  targetId: z.string(),
  subjectId: z.string().nullable(),
  label: z.string().nullable(),
  detail: z.record(z.string(), z.unknown()).nullable(),
  at: z.string(),
});

export function insightRoutes(app) {
  const { context } = app;
  const read = (path, summary, reply, handler, query) =>
    app.get(
      `/projects/:projectId/${path}`,
      {
        schema: {
          summary,
          ...(query && { querystring: z.object(query) }),
          response: { 200: reply },
        },
      },
      (request) => handler(request.params.projectId, request.signIn.userId, request.query),
    );

  read(
    'today',
    'Read my Today, in display order',
    z.object({
      tasks: z.array(inProjectSchema('task')),
      followUps: z.array(inProjectSchema('followUp')),
    }),
    async (projectId, userId, { date }) => {
      const { tasks, followUps } = await readToday(context, projectId, userId, date);
      return {
        tasks: tasks.map((task) => inProject('task', projectId, task)),
        followUps: followUps.map((followUp) => inProject('followUp', projectId, followUp)),
      };
    },
    { date: fields.day('Date').optional() },
  );
  read('score', 'Read the score', scoreSchema, (projectId) => readScore(context, projectId));
  read('scores', 'List the last 30 days’ scores', listOf(snapshotSchema), async (projectId) =>
    wholeList(await readScoreHistory(context, projectId)),
  );
  read(
    'recommendations',
    'List my next steps',
    listOf(recommendationSchema),
    async (projectId, userId) => wholeList(await readRecommendations(context, projectId, userId)),
  );
  read(
    'activity',
    'List activity, newest first',
    listOf(eventSchema),
    (projectId, _userId, query) => listActivity(context.db, projectId, query),
    { ...pageQuery, subjectId: fields.uuid('Subject').optional() },
  );

  app.post(
    '/projects/:projectId/recommendations/:id/dismiss',
    {
      schema: {
        summary: 'Hide a next step for 7 days',
        headers: writeHeaders,
        response: NO_CONTENT,
      },
      config: { permission: 'work.edit' },
    },
    async (request, reply) => {
      const { projectId, id } = request.params;
      const { userId } = request.signIn;
      const today = await dayOfRecommendation(context, projectId, userId, id);
      if (!today) throw notFound('next step');
      await submitWrite(context, accountScope(userId), originOf(request), dismissWrite(id, today));
      return reply.code(204).send();
    },
  );
}
