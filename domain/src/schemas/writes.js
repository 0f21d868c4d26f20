import { z } from 'zod';
import { LIMITS } from '../limits.js';
import { RECORD_TYPES } from '../records/registry.js';
import { Refusal } from '../refusal.js';
import { choice, object, uuid, wholeNumber } from './fields.js';
import { parse } from './parse.js';
import { mapValues, schemaAtCreation, schemaOf } from './records.js';

const IGNORED = z.unknown().optional().meta({ readOnly: true });

/** A client may send back a record that it read. The fields it cannot set are passed over. */
function fieldsSchema(type, shape) {
  const { fields: declared, notStored = [] } = RECORD_TYPES[type];
  const names = [
    'id',
    ...Object.keys(declared),
    'createdAt',
    'updatedAt',
    'projectId',
    ...notStored,
  ];
  const readOnly = Object.fromEntries(names.map((name) => [name, IGNORED]));
  return object({ ...readOnly, ...shape }).overwrite((fields) =>
    Object.fromEntries(
      Object.entries(fields).filter(([name, value]) => name in shape && value !== undefined),
    ),
  );
}

/** Per type, the body of a create and of an update. */
export const FIELD_SCHEMAS = mapValues(RECORD_TYPES, ({ editable, fixed }, type) => ({
  create: fieldsSchema(type, {
    id: uuid('Id').optional(),
    ...mapValues({ ...editable, ...fixed }, schemaAtCreation),
  }),
  update: fieldsSchema(
    type,
    mapValues(editable, (field) => schemaOf(field).optional()),
  ),
}));

export const reorderSchema = z.object({
  ids: z
    .array(uuid('Each id'), { error: 'Ids must be a list.' })
    .min(1, 'Name at least one id.')
    .max(LIMITS.reorderedIds, `A reorder can name at most ${LIMITS.reorderedIds} ids.`),
});

const targetSchema = z.object({
  type: choice('Type', Object.keys(RECORD_TYPES)),
  op: choice('Op', ['create', 'update', 'delete', 'restore', 'reorder']),
});

const idSchema = z.object({ id: uuid('Id') });
const authorSchema = z.object({ authorId: uuid('Author').optional() });
const dependentsSchema = z.object({
  dependents: wholeNumber('Dependents', 0, Number.MAX_SAFE_INTEGER).default(0),
});

/** Those of a write's `names` that it has, each checked as values of the type's fields. */
const valueSets = (write, names) =>
  Object.fromEntries(
    names
      .filter((name) => write[name])
      .map((name) => [name, parse(FIELD_SCHEMAS[write.type].update, write[name])]),
  );

/** What each op takes beside its target. */
const PARTS = {
  create(write) {
    const { id: _sameId, ...fields } = parse(FIELD_SCHEMAS[write.type].create, write.fields);
    return { fields, ...parse(authorSchema, write) };
  },
  update: (write) => ({
    fields: parse(FIELD_SCHEMAS[write.type].update, write.fields),
    ...valueSets(write, ['seen', 'ifStill']),
  }),
  delete: (write) =>
    write.ifStill && { ...valueSets(write, ['ifStill']), ...parse(dependentsSchema, write) },
  restore: (write) => ({ isUndo: write.isUndo === true }),
  reorder: (write) => ({
    ...parse(reorderSchema, write),
    ...(write.ifStill && { ifStill: parse(reorderSchema, { ids: write.ifStill }).ids }),
  }),
};

/** Checks a write from a client, and answers it in the form that `applyWrite` takes. */
export function parseWrite(write, scope) {
  const { type, op } = parse(targetSchema, write);
  const spec = RECORD_TYPES[type];
  if (spec.scope !== scope || !spec.ops.includes(op)) {
    throw Refusal.invalid({ op: `You can’t ${op} a ${type} here.` });
  }
  return {
    type,
    op,
    ...(op !== 'reorder' && parse(idSchema, write)),
    ...PARTS[op](write),
    ...(write.isTold === true && { isTold: true }),
  };
}
