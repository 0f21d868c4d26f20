// The REST routes of each record type whose declaration has an `api`.
import {
  createWrite,
  deleteWrite,
  notFound,
  RECORD_TYPES,
  reorderWrite,
  restoreWrite,
  updateWrite,
  wasDeleted,
} from '@startup-workspace/domain';
import {
  FIELD_SCHEMAS,
  recordShape,
  reorderSchema,
  schemaOf,
} from '@startup-workspace/domain/schemas';
import { z } from 'zod';
import { findRecord, listRecords } from '../db/records.js';
import { publicFields } from '../db/rows.js';
import { accountScope, projectScope } from '../services/transaction.js';
import { submitWrite } from '../services/writes.js';
import {
  listOf,
  newIdFor,
  NO_CONTENT,
  originOf,
  pageQuery,
  writeHeaders as headers,
} from './shapes.js';

/** Where each kind of scope has its routes, and the field of a reply that names the scope. */
const HOMES = {
  project: {
    prefix: '/projects/:projectId',
    field: 'projectId',
    scopeOf: ({ params }) => projectScope(params.projectId),
  },
  account: { prefix: '', field: 'userId', scopeOf: ({ signIn }) => accountScope(signIn.userId) },
};

const homeOf = (type) => HOMES[RECORD_TYPES[type].scope];

const replySchema = (type) => z.object({ ...recordShape(type), [homeOf(type).field]: z.string() });

const replyOf = (type, scope, record) => ({
  ...publicFields(type, record),
  [homeOf(type).field]: scope.id,
});

function readRoutes(app, type, collection) {
  const { db } = app.context;
  const { noun, fields, api } = RECORD_TYPES[type];
  const { field, scopeOf } = homeOf(type);
  const record = replySchema(type);
  const filterShape = Object.fromEntries(
    (api.filters ?? []).map((name) => [name, schemaOf(fields[name]).optional()]),
  );

  app.get(
    collection,
    {
      schema: {
        summary: `List ${noun}s`,
        querystring: z.object({ ...pageQuery, ...filterShape }),
        response: { 200: listOf(record) },
      },
    },
    async (request) => {
      const scope = scopeOf(request);
      const page = await listRecords(db, type, scope.id, request.query);
      for (const item of page.items) item[field] = scope.id;
      return page;
    },
  );

  app.get(
    `${collection}/:id`,
    { schema: { summary: `Read one ${noun}`, response: { 200: record } } },
    async (request) => {
      const scope = scopeOf(request);
      const found = await findRecord(db, type, scope.id, request.params.id);
      if (!found) throw notFound(noun);
      if (found.deletedAt) throw wasDeleted(type);
      return replyOf(type, scope, found);
    },
  );
}

function writeRoutes(app, type, collection) {
  const { noun, ops, permission } = RECORD_TYPES[type];
  const routes = {
    create: {
      method: 'POST',
      url: collection,
      body: FIELD_SCHEMAS[type].create,
      status: 201,
      writeOf: ({ params, body: { id, ...fields } }, origin) =>
        createWrite(type, id ?? newIdFor(origin, params.projectId), fields),
    },
    update: {
      method: 'PATCH',
      url: `${collection}/:id`,
      body: FIELD_SCHEMAS[type].update,
      status: 200,
      writeOf: ({ params, body }) => updateWrite(type, params.id, body),
    },
    delete: {
      method: 'DELETE',
      url: `${collection}/:id`,
      status: 204,
      writeOf: ({ params }) => deleteWrite(type, params.id),
    },
    restore: {
      method: 'POST',
      url: `${collection}/:id/restore`,
      status: 200,
      writeOf: ({ params }) => restoreWrite(type, params.id),
    },
    reorder: {
      method: 'POST',
      url: `${collection}/reorder`,
      body: reorderSchema,
      status: 204,
      writeOf: ({ body }) => reorderWrite(type, body.ids),
    },
  };

  for (const op of ops) {
    const { method, url, body, status, writeOf } = routes[op];
    const response = status === 204 ? NO_CONTENT : { [status]: replySchema(type) };
    // Any member may leave, so for that route the write rules alone decide.
    const mayBeLeaving = type === 'membership' && op === 'delete';
    app.route({
      method,
      url,
      schema: { summary: `${op} ${noun}`, headers, ...(body && { body }), response },
      config: mayBeLeaving ? {} : { permission },
      async handler(request, reply) {
        const scope = homeOf(type).scopeOf(request);
        const origin = originOf(request);
        const write = writeOf(request, origin);
        const record = await submitWrite(app.context, scope, origin, write);
        return reply.code(status).send(status === 204 ? undefined : replyOf(type, scope, record));
      },
    });
  }
}

export function resourceRoutes(app) {
  for (const [type, { api }] of Object.entries(RECORD_TYPES)) {
    if (!api) continue;
    const collection = `${homeOf(type).prefix}/${api.path}`;
    readRoutes(app, type, collection);
    writeRoutes(app, type, collection);
  }
}
