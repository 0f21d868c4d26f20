import { z } from 'zod';
import { LIMITS } from '../limits.js';
import { RECORD_TYPES } from '../records/registry.js';
import { Refusal } from '../refusal.js';
import { choice, object, uuid } from './fields.js';
import { parse } from './parse.js';
import { RECORD_FIELDS, recordShape } from './records.js';

const mapValues = (source, convert) =>
  Object.fromEntries(Object.entries(source).map(([key, value]) => [key, convert(value, key)]));

export const withoutDefault = (schema) =>
  schema instanceof z.ZodDefault ? schema.unwrap() : schema;

const IGNORED = z.unknown().optional().meta({ readOnly: true });
const NOT_STORED = { project: ['role'], followUp: ['pushId'], qrCode: ['userId'] };

/** A client may send back a record that it read. The fields it cannot set are passed over. */
function fieldsSchema(type, shape) {
  const names = [...Object.keys(recordShape(type)), 'projectId', ...(NOT_STORED[type] ?? [])];
  const readOnly = Object.fromEntries(names.map((name) => [name, IGNORED]));
  return object({ ...readOnly, ...shape }).overwrite((fields) =>
    Object.fromEntries(
      Object.entries(fields).filter(([name, value]) => name in shape && value !== undefined),
    ),
  );
}

/** Per type, the body of a create and of an update. */
export const FIELD_SCHEMAS = mapValues(RECORD_FIELDS, ({ editable = {}, fixed }, type) => ({
  create: fieldsSchema(type, { id: uuid('Id').optional(), ...editable, ...fixed }),
  update: fieldsSchema(
    type,
    mapValues(editable, (schema) => withoutDefault(schema).optional()),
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

/** Checks a write from a client, and answers it in the form that `applyWrite` takes. */
export function parseWrite(write, scope) {
  const { type, op } = parse(targetSchema, write);
  const spec = RECORD_TYPES[type];
  if (spec.scope !== scope || !spec.ops.includes(op)) {
    throw Refusal.invalid({ op: `You can’t ${op} a ${type} here.` });
  }
  if (op === 'reorder') {
    const ifStill = write.ifStill && parse(reorderSchema, { ids: write.ifStill }).ids;
    return { type, op, ...parse(reorderSchema, write), ...(ifStill && { ifStill }) };
  }

  const { id } = parse(idSchema, write);
  if (op === 'delete') return { type, op, id };
  if (op === 'restore') return { type, op, id, isUndo: write.isUndo === true };

  const { id: _sameId, ...fields } = parse(FIELD_SCHEMAS[type][op], write.fields);
  const ifStill =
    op === 'update' && write.ifStill && parse(FIELD_SCHEMAS[type].update, write.ifStill);
  return { type, op, id, fields, ...(ifStill && { ifStill }) };
}
