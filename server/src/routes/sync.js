import { finished } from 'node:stream';
import { LIMITS, notFound, SCHEMA_VERSION, versionProblem } from '@startup-workspace/domain';
import { fields } from '@startup-workspace/domain/schemas';
import { z } from 'zod';
import { guard } from '../plugins/authentication.js';
import { submitBatch } from '../services/batches.js';
import { changesSince, firstChanges } from '../services/feed.js';
import { accountScope, projectScope } from '../services/transaction.js';
import { numberParam } from './shapes.js';

const LONGEST_WAIT_SECONDS = 55;

const schemaNumber = fields.wholeNumber('Schema', 1, 1_000_000);

const versionQuery = z.object({ schema: numberParam(schemaNumber).optional() });

/** It runs before validation, since another version's request may have another shape. One with no number is current. */
async function requireSameSchema({ query, body }) {
  const named = schemaNumber.safeParse(body?.schema ?? Number(query.schema)).data;
  const problem = versionProblem(named ?? SCHEMA_VERSION, SCHEMA_VERSION);
  if (problem) throw problem;
}

const changesQuery = versionQuery.extend({
  since: z
    .string('Since must be a cursor from this feed.')
    .regex(/^(\w{1,32}\.\d{1,15})?$/, 'Since must be a cursor from this feed.')
    .optional(),
  fieldTimes: fields.choice('Field times', ['true']).optional(),
  wait: numberParam(fields.wholeNumber('Wait', 0, LONGEST_WAIT_SECONDS)).default(0),
});

const changesSchema = z.object({
  schema: z.int(),
  records: z.record(z.string(), z.array(z.looseObject({ id: z.string(), changeNo: z.int() }))),
  cursor: z.string(),
  more: z.boolean(),
  reset: z.boolean(),
});

// The rest of each write is checked on its own, so that one bad write cannot hold up the queue.
const queuedWriteSchema = z.looseObject({
  seq: fields.wholeNumber('Seq', 1, Number.MAX_SAFE_INTEGER),
  editedAt: fields.instant('Edit time'),
  seenAt: fields.instant('Seen time').nullish(),
});

const batchSchema = fields.object({
  schema: schemaNumber.optional(),
  deviceId: fields.requiredLine('Device id', 64),
  sentAt: fields.instant('Sent time'),
  writes: z
    .array(queuedWriteSchema, 'Writes must be a list.')
    .min(1, 'Send at least one write.')
    .max(LIMITS.writesPerBatch, `A batch can have at most ${LIMITS.writesPerBatch} writes.`)
    .refine(
      (writes) => writes.every((write, i) => i === 0 || write.seq > writes[i - 1].seq),
      'Sequence numbers must rise.',
    ),
});

const resultsSchema = z.object({
  results: z.array(
    z.object({
      seq: z.int(),
      error: z.looseObject({ code: z.string(), message: z.string() }).nullable(),
    }),
  ),
});

const SCOPES = [
  { path: '/projects/:projectId', scopeOf: ({ params }) => projectScope(params.projectId) },
  { path: '/account', scopeOf: ({ signIn }) => accountScope(signIn.userId) },
];

const sendCompressed = (reply, json) => reply.type('application/json').compress(json);

export function syncRoutes(app) {
  const { context } = app;

  for (const { path, scopeOf } of SCOPES) {
    app.get(
      `${path}/changes`,
      {
        schema: {
          summary: 'Read what changed after a cursor',
          querystring: changesQuery,
          response: { 200: changesSchema },
        },
        preValidation: requireSameSchema,
      },
      async (request, reply) => {
        const page = await changesSince(context, scopeOf(request), request.query, {
          recheckAccess: () => guard(request),
          onAbandon: (stop) => finished(reply.raw, stop),
        });
        sendCompressed(reply, page);
        return reply;
      },
    );

    app.post(
      `${path}/writes`,
      {
        schema: {
          summary: 'Apply queued writes in order',
          body: batchSchema,
          response: { 200: resultsSchema },
        },
        // A batch may begin by creating its project.
        config: { checksAccess: true },
        preValidation: requireSameSchema,
        attachValidation: true,
      },
      (request) => {
        const { validationError, signIn, body } = request;
        if (validationError) throw signIn.role === null ? notFound('project') : validationError;
        return submitBatch(context, scopeOf(request), signIn.userId, body);
      },
    );
  }

  app.get(
    '/projects/:projectId/changes/first',
    {
      schema: {
        summary: 'Read what Today needs, ahead of the feed',
        querystring: versionQuery,
        response: { 200: changesSchema },
      },
      preValidation: requireSameSchema,
    },
    async ({ params, signIn }, reply) => {
      sendCompressed(reply, await firstChanges(context, params.projectId, signIn.userId));
      return reply;
    },
  );
}
