// Records to rows and back. A record type's table has its name, and a column for each declared field.
import { RECORD_TYPES } from '@startup-workspace/domain';

function layoutOf(type) {
  const { fields } = RECORD_TYPES[type];
  const names = Object.keys(fields);
  const ofKind = (...kinds) => names.filter((name) => kinds.includes(fields[name].kind));
  return {
    fields: ['id', ...names, 'createdAt', 'updatedAt'],
    booleans: ofKind('flag'),
    json: ofKind('list', 'object'),
  };
}

const LAYOUTS = Object.fromEntries(Object.keys(RECORD_TYPES).map((type) => [type, layoutOf(type)]));

const toJson = (value) => (value == null ? null : JSON.stringify(value));

/** The columns that the API shows. */
export const publicColumns = (type) => LAYOUTS[type].fields;

export function toRow(type, scopeId, record) {
  const { fields, booleans, json } = LAYOUTS[type];
  const row = {
    scopeId,
    changeNo: record.changeNo,
    deletedAt: record.deletedAt ?? null,
    deletion: toJson(record.deletion),
    fieldTimes: toJson(record.fieldTimes),
  };
  if (RECORD_TYPES[type].content) row.erasedAt = record.erasedAt ?? null;
  for (const name of fields) row[name] = record[name] ?? null;
  for (const name of booleans) row[name] = Number(record[name]);
  for (const name of json) row[name] = toJson(record[name]);
  return row;
}

/** Decodes a row of public columns in place. */
export function decoded(type, row) {
  const { booleans, json } = LAYOUTS[type];
  for (const name of booleans) row[name] = row[name] === 1;
  for (const name of json) row[name] = JSON.parse(row[name]);
  return row;
}

/** A record as the change feed sends it: public fields, change number and any deletion. */
export function toSyncedRecord(type, row) {
  const record = decoded(type, publicFields(type, row));
  record.changeNo = row.changeNo;
  if (row.deletedAt) record.deletedAt = row.deletedAt;
  if (row.erasedAt) record.erasedAt = row.erasedAt;
  if (row.deletion) record.deletion = JSON.parse(row.deletion);
  return record;
}

/** A record as the write rules need it. */
export function toRecord(type, row) {
  const record = toSyncedRecord(type, row);
  if (row.fieldTimes) record.fieldTimes = JSON.parse(row.fieldTimes);
  return record;
}

export function publicFields(type, source) {
  const fields = {};
  for (const name of LAYOUTS[type].fields) fields[name] = source[name];
  return fields;
}
