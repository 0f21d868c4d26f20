// The write rules are generators that yield what they need to read. The phone answers from memory
// and the server from its database, so both run the very same code. A reader has these methods.

/** The record, deleted or not; undefined if the scope has none. */
export const get = (type, id) => ['get', type, id];

/** The live records whose field has the value; all live ones without a field. */
export const where = (type, field, value) => ['where', type, field, value];

/** The highest `order` among what `where` would answer; null if there are none. */
export const lastOrder = (type, field, value) => ['lastOrder', type, field, value];

/** How many records `where` would answer. */
export const count = (type, field, value) => ['count', type, field, value];

/** Whether another scope uses the id. */
export const takenElsewhere = (type, id) => ['takenElsewhere', type, id];

/** What a rule answers, whether or not it is a generator that reads. */
export function* resultOf(rule) {
  return rule?.[Symbol.iterator] ? yield* rule : rule;
}

export function runSync(rule, reader) {
  let step = rule.next();
  while (!step.done) {
    const [method, ...args] = step.value;
    step = rule.next(reader[method](...args));
  }
  return step.value;
}

export async function runAsync(rule, reader) {
  let step = rule.next();
  while (!step.done) {
    const [method, ...args] = step.value;
    step = rule.next(await reader[method](...args));
  }
  return step.value;
}
