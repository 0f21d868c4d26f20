export const EDITABLE = ['create', 'update', 'delete', 'restore'];
export const SORTABLE = [...EDITABLE, 'reorder'];

/** Every synced record type, as `declareType` has completed it. index.js fills it. */
export const RECORD_TYPES = {};

/**
 * scope        `project` or `account`
 * noun         its name in messages
 * editable     the fields (see fields.js) that any write may set
 * fixed        those that are set once, at creation
 * derived      those that only rules set
 * notStored    names that a client may send along, which are passed over
 * ops          the writes a client may send; without any, only rules and the server make it
 * permission   what the role needs for those writes
 * api          `path` of its REST routes, and the fields that its list `filters` by
 * label        the field that names a record; without one, its parent's does
 * author       the field that is set to the creating user
 * personal     only its author may change it
 * idOf         derives the id; creating the record again then updates it
 * ordering     `within`: the field its siblings share; `sparse`: a reorder leaves unnamed ones alone
 * limit        the most records in the scope, or under one parent
 * neededToday  which records load first: true, false, 'withParent', or `(today, reader) => test`
 * sendsBack    false if a device must not offer it to a restored server
 * isErased     false if its content stays when it is deleted
 * isLogged     false if writing it is not activity
 * wording      `subject(label)`, `list`, `editVerb` and `deed(event)`; see sync/wording.js
 * rules        `implied`, `settled`, `after` and `afterAnyWrite`; see writes/applyWrite.js
 */
export function declareType(type, declaration) {
  const { editable = {}, fixed = {}, derived = {}, ops = [], isErased = true } = declaration;
  const fields = { ...editable, ...fixed, ...derived };
  const namesOf = (test) => Object.keys(fields).filter((name) => test(fields[name]));
  const collect = (test, valueOf) =>
    Object.fromEntries(namesOf(test).map((name) => [name, valueOf(fields[name])]));

  const [parentField] = namesOf(({ childOf }) => childOf);
  const isContent = ({ isTyped, isPicture }) => isTyped || isPicture;
  const hasContent = isErased && ops.includes('delete') && namesOf(isContent).length > 0;
  RECORD_TYPES[type] = {
    ...{ editable, fixed, derived, ops, wording: {}, rules: {} },
    ...{ neededToday: true, sendsBack: ops.length > 0, isLogged: true },
    ...declaration,
    fields,
    parent: parentField && { field: parentField, type: fields[parentField].childOf },
    links: collect(
      ({ linkTo }) => linkTo,
      ({ linkTo }) => linkTo,
    ),
    pictures: namesOf(({ isPicture }) => isPicture)[0],
    typed: namesOf(({ isTyped }) => isTyped),
    defaults: collect(
      (field) => 'default' in field,
      (field) => field.default,
    ),
    /** The values that replace what people wrote, long after a delete (`erasedAt`). */
    content: hasContent && collect(isContent, ({ default: blank = '' }) => blank),
  };
}

export const typesOfScope = (scope) =>
  Object.keys(RECORD_TYPES).filter((type) => RECORD_TYPES[type].scope === scope);

export const isRestorable = (type) => RECORD_TYPES[type].ops.includes('restore');

/** Why no more records of a type fit beside the `used` ones; null while there is room. */
export function limitProblem(type, used) {
  const { limit, parent, scope, noun } = RECORD_TYPES[type];
  if (!limit || used < limit) return null;
  const holder = scope === 'account' ? 'You' : `A ${RECORD_TYPES[parent?.type ?? scope].noun}`;
  return `${holder} can have at most ${limit.toLocaleString('en-US')} ${noun}s.`;
}

export const isLive = (record) => Boolean(record) && !record.deletedAt;
