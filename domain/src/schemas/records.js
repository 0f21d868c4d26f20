// The declarations in records/ as zod schemas.
import { z } from 'zod';
import '../records/index.js';
import { RECORD_TYPES } from '../records/registry.js';
import * as checks from './fields.js';

export const mapValues = (source, convert) =>
  Object.fromEntries(Object.entries(source).map(([key, value]) => [key, convert(value, key)]));

const KINDS = {
  text: ({ name, max }) => checks.text(name, max),
  line: ({ name, max }) => checks.line(name, max),
  requiredLine: ({ name, max }) => checks.requiredLine(name, max),
  matching: ({ pattern, help }) => z.string({ error: help }).regex(pattern, help),
  choice: ({ name, values }) => checks.choice(name, values),
  flag: ({ name }) => checks.flag(name),
  wholeNumber: ({ name, min, max }) => checks.wholeNumber(name, min, max),
  uuid: ({ name }) => checks.uuid(name),
  day: ({ name }) => checks.day(name),
  instant: ({ name }) => checks.instant(name),
  list: ({ item, max, help, tooMany }) =>
    z.array(schemaOf(item), { error: help }).max(max, tooMany),
  anyText: () => z.string(),
  object: ({ shape }) => z.looseObject(mapValues(shape, schemaOf)),
};

/** The check of a field's value, without its default. */
export function schemaOf(field) {
  const { kind, problemOf, isNullable } = field;
  let schema = KINDS[kind](field);
  if (problemOf)
    schema = schema.refine((value) => !problemOf(value), {
      error: ({ input }) => problemOf(input),
    });
  return isNullable ? schema.nullable() : schema;
}

/** The same for a create, which may leave the field out. */
export function schemaAtCreation(field) {
  if ('default' in field) return schemaOf(field).default(field.default);
  return field.mayBeLeftOut ? schemaOf(field).optional() : schemaOf(field);
}

/** Every field of a stored record, as the API answers it. */
export const recordShape = (type) => ({
  id: z.string(),
  ...mapValues(RECORD_TYPES[type].fields, schemaOf),
  createdAt: z.string(),
  updatedAt: z.string(),
});
