// Bad requests for every route in the OpenAPI document, generated from its own schemas.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { RECORD_TYPES } from '@startup-workspace/domain';
import { newProject, PASSWORD } from './support/apiClient.js';
import { batchOf, bodiesFor } from './support/bodies.js';
import { onBothDatabases } from './support/bothDatabases.js';
import { uploadCard } from './support/pictures.js';

const DEEP = `${'['.repeat(20_000)}${']'.repeat(20_000)}`;

// As JSON text. No field takes any of these.
const NEVER_VALID = [
  '"a\\u0000b"',
  '"\\ud800"',
  JSON.stringify('x'.repeat(20_001)),
  '1e999',
  '-1',
  '1.5',
  '9007199254740993',
  '{"toString":1}',
  '[[]]',
  '[{"length":1e9}]',
  DEEP,
];
// Some fields take these, so they only must not break the server.
const ODD = [
  'null',
  'true',
  '""',
  '0',
  '[]',
  '"constructor"',
  '"\'; drop table task; --"',
  '"%s%n${x}"',
  '"9999-12-31"',
  '"1900-01-01"',
  '"2999-12-31T23:59:59-23:59"',
];
const IMPOSSIBLE_DATES = [
  '2027-02-30',
  '2027-13-01',
  '0000-01-01',
  '2027-02-30T10:00:00Z',
  '2027-01-06T25:00:00Z',
  '+275760-09-13T00:00:00Z',
];
const BAD_PARAMETERS = ['a\0b', 'x'.repeat(5000)];
const UNREADABLE_BODIES = [
  '{',
  '[]',
  '"text"',
  '7',
  '{"__proto__":{"role":"owner"}}',
  '\0',
  DEEP,
  `{"a":"${'x'.repeat(1_000_000)}"}`,
];
const LINKS = ['milestoneId', 'assigneeId', 'taskId', 'contactId', 'cardImageKey'];

const variantsOf = (schema) =>
  schema ? [schema, ...(schema.anyOf ?? []).flatMap(variantsOf)] : [];
const isDate = (schema) => variantsOf(schema).some(({ format }) => format?.startsWith('date'));
const withField = (body, name, json) =>
  `${JSON.stringify({ ...body, [name]: undefined, [name + '~']: 0 }).replace(`"${name}~":0`, () => `"${name}":${json}`)}`;

/** A project with one record in each collection, and valid bodies for all routes. */
async function furnish(server) {
  const project = await newProject(server);
  const { user } = project;
  const taskId = (
    await project.post('/tasks', { title: 'Late', priority: 'high', dueDate: '2027-01-01' })
  ).id;
  const contactId = (await project.post('/contacts', { name: 'Lena' })).id;
  const signIn = { email: user.email, password: PASSWORD };
  const bodies = {
    ...bodiesFor({ taskId, contactId }),
    projects: [{ name: 'Lumen', stage: 'idea' }],
    'qr-codes': [{ name: 'Site', content: 'x' }, {}],
    auth: {
      signup: { ...signIn, adultConfirmed: true },
      login: signIn,
      magic: { email: user.email },
    },
  };
  const ids = {
    memberships: user.id,
    media: await uploadCard(project),
    recommendations: (await project.list('/recommendations'))[0].id,
  };
  ids['qr-codes'] = (await user.post('/qr-codes', bodies['qr-codes'][0])).id;
  for (const name of [
    'milestones',
    'tasks',
    'plan-items',
    'checklist-items',
    'contacts',
    'interactions',
    'follow-ups',
    'presentations',
    'invites',
  ])
    ids[name] = (await project.post(`/${name}`, bodies[name][0])).id;
  const links = {
    milestoneId: ids.milestones,
    assigneeId: user.id,
    taskId,
    contactId,
    cardImageKey: ids.media,
  };
  return { ...project, ids, bodies, links, token: await user.token() };
}

function validBody({ bodies, ids }, method, path, collection) {
  if (collection === 'auth') return bodies.auth[path.split('/').at(-1)] ?? { token: 'x' };
  if (path.endsWith('/reorder')) return { ids: [ids[collection]] };
  if (path.endsWith('/writes')) return bodies.writes[0];
  if (path.endsWith('/password')) return { password: PASSWORD, currentPassword: PASSWORD };
  return bodies[collection]?.[method === 'PATCH' ? 1 : 0] ?? {};
}

/** Each is `{ what, mayPass, ...changes }`, where the changes are to an otherwise valid request. */
function* badRequestsFor({ path, collection, operation, body }, theirs) {
  for (const { name, in: place, schema } of operation.parameters ?? []) {
    const values = [...BAD_PARAMETERS, ...(isDate(schema) ? IMPOSSIBLE_DATES : [])];
    if (place === 'path')
      values.push(randomUUID(), name === 'projectId' ? theirs.projectId : theirs.ids[collection]);
    for (const value of values) yield { what: `${name}=${value}`, [place]: { [name]: value } };
    if (place !== 'query') continue;
    for (const value of ['', '-1', '1e99', 'NaN', '[]', 'MjAyNyAw', '2999-12-31', ['a', 'b']])
      yield { what: `${name}=${value}`, mayPass: true, query: { [name]: value } };
  }

  const schema = operation.requestBody?.content['application/json'].schema;
  if (schema || (/media|imports/.test(path) && body)) {
    for (const payload of UNREADABLE_BODIES)
      yield { what: 'the body', payload, mayPass: path.endsWith('imports') };
    for (const type of ['text/xml', 'multipart/form-data', 'multipart/form-data; boundary=x', ';'])
      yield { what: type, header: { 'content-type': type }, payload: '--x\r\n\r\n\0' };
  }
  for (const [name, field] of variantsOf(schema).flatMap(({ properties = {} }) =>
    Object.entries(properties),
  )) {
    const dates = isDate(field) ? IMPOSSIBLE_DATES.map((date) => `"${date}"`) : [];
    const foreign = LINKS.includes(name)
      ? [`"${theirs.links[name]}"`]
      : name === 'ids'
        ? [`["${theirs.ids[collection]}"]`]
        : [];
    for (const json of field.readOnly ? [DEEP] : [...NEVER_VALID, ...dates, ...foreign, ...ODD])
      yield {
        what: `${name}=${json}`,
        mayPass: field.readOnly || ODD.includes(json),
        payload: withField(body, name, json),
      };
  }
}

onBothDatabases('bad requests', (server) => {
  function send({ token }, method, url, { query, header, payload }) {
    const headers = {
      authorization: `Bearer ${token}`,
      ...(payload && { 'content-type': 'application/json' }),
      ...header,
    };
    return server().app.inject({ method, url, query, headers, payload });
  }

  test('every route answers them with a clear 4xx, and nothing changes in the other project', async (t) => {
    const theirs = await furnish(server());
    const { cursor } = await theirs.get('/changes');
    const problems = [];
    let count = 0;
    let mine = await furnish(server());
    for (const [path, operations] of Object.entries(server().app.swagger().paths)) {
      const collection =
        path.replace(/^\/api\/v1(\/projects\/\{projectId\})?/, '').split('/')[1] ?? '';
      for (const [lowerMethod, operation] of Object.entries(operations)) {
        const method = lowerMethod.toUpperCase();
        const body =
          ['POST', 'PATCH'].includes(method) && validBody(mine, method, path, collection);
        for (const bad of badRequestsFor({ path, collection, operation, body }, theirs)) {
          const ids = { projectId: mine.projectId, id: mine.ids[collection], ...bad.path };
          const url = path.replaceAll(/\{(\w+)\}/g, (_, name) => encodeURIComponent(ids[name]));
          const reply = await send(mine, method, url, {
            payload: body ? JSON.stringify(body) : undefined,
            ...bad,
          });
          const isClear =
            (reply.statusCode >= 400 && reply.statusCode < 500 && reply.statusCode !== 401) ||
            (/auth/.test(path) && reply.statusCode === 401);
          count += 1;
          if (isClear ? !reply.json().error?.message : !(bad.mayPass && reply.statusCode < 300))
            problems.push(`${method} ${path}, ${bad.what.slice(0, 50)}: ${reply.statusCode}`);
          const hasSignedOut = /logout|deletion/.test(path) && reply.statusCode < 300;
          if (hasSignedOut) mine = await furnish(server());
        }
      }
    }
    assert.deepEqual(problems, []);
    assert.deepEqual((await theirs.get(`/changes?since=${cursor}`)).records, {});
    assert.ok(count > 4000);
    t.diagnostic(`${count} requests`);
  });

  test('in a batch, each bad write is refused on its own', async () => {
    const mine = await furnish(server());
    const good = { type: 'task', op: 'update', id: mine.ids.tasks, fields: { title: 'Good' } };
    const payloads = ['type', 'op', 'id', 'fields', 'seen', 'ifStill'].flatMap((name) =>
      NEVER_VALID.map((json) => ['task', withField(good, name, json)]),
    );
    for (const [type, { editable, fixed }] of Object.entries(RECORD_TYPES)) {
      for (const name of Object.keys({ ...editable, ...fixed })) {
        const write = { type, op: name in editable ? 'update' : 'create', id: randomUUID() };
        for (const json of NEVER_VALID)
          payloads.push([type, withField(write, 'fields', `{"${name}":${json}}`)]);
      }
    }
    for (const [type, write] of payloads) {
      const { deviceId, sentAt } = batchOf({});
      const scope =
        RECORD_TYPES[type].scope === 'account' ? 'account' : `projects/${mine.projectId}`;
      const payload = withField(
        { deviceId, sentAt },
        'writes',
        `[{"seq":1,"editedAt":"${sentAt}",${write.slice(1)}]`,
      );
      const reply = await send(mine, 'POST', `/api/v1/${scope}/writes`, { payload });
      assert.equal(reply.json().results?.[0].error?.code, 'invalid', write.slice(0, 200));
    }
  });
});
