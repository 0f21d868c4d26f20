// A stand-in for the server: an axios adapter over tables in memory that runs the same rules. It
// answers the routes that sign-in and sync use, and passes the same contract tests as the real one.
import {
  applyWrite,
  foundsProject,
  isLive,
  listingOf,
  NEW_DEVICE,
  newMembership,
  newRecord,
  notFound,
  queuedEventId,
  Refusal,
  replayBatch,
  requirePermission,
  runSync,
  SCHEMA_VERSION,
  signedOut,
  STATUS_OF_CODE,
  unhandledWrites,
  versionProblem,
  withCheckedPictures,
} from '@startup-workspace/domain';
import {
  FIELD_SCHEMAS,
  inviteSchema,
  parse,
  parseWrite,
  signUpSchema,
} from '@startup-workspace/domain/schemas';
import { adapterOver } from './adapters.js';
import { FakeScope } from './FakeScope.js';

const utcDayOf = (instant) => new Date(instant).toISOString().slice(0, 10);

export class FakeApi {
  /** `normal`, `slow` (until `release()`), `forbidden`, `failing` or `unreachable`. */
  mode = 'normal';
  adapter = adapterOver((request) => this.#answer(request));

  #users = [];
  #scopes = new Map();
  #invites = new Map();
  #pictures = new Map();
  #held = [];

  /** Answers the key of a picture, as if it had been uploaded to the project. */
  addPicture(projectId) {
    const key = crypto.randomUUID();
    this.#pictures.set(key, projectId);
    return key;
  }

  release() {
    this.mode = 'normal';
    for (const proceed of this.#held.splice(0)) proceed();
  }

  async #answer(request) {
    if (this.mode === 'slow') await new Promise((proceed) => this.#held.push(proceed));
    if (this.mode === 'unreachable') return undefined;
    try {
      if (this.mode === 'failing')
        throw new Refusal('server_error', 'Something went wrong on the server.');
      if (this.mode === 'forbidden' && request.path.endsWith('/writes'))
        throw new Refusal('forbidden', 'You may not do that.');
      return { status: 200, data: JSON.parse(JSON.stringify(await this.#route(request))) };
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      return { status: STATUS_OF_CODE[error.code], data: { error: error.toJSON() } };
    }
  }

  #route({ path, params = {}, body, headers }) {
    const [, root, ...rest] = path.split('/');
    if (root === 'auth') return this.#auth(rest.join('/'), body);
    const profile = this.#profileOf(headers.authorization?.replace('Bearer access-', ''));
    if (root === 'invites') return this.#accept(profile, body.token);

    const id = root === 'account' ? profile.id : rest.shift();
    const kind = root === 'account' ? 'account' : 'project';
    const problem = versionProblem(body?.schema ?? params.schema ?? SCHEMA_VERSION, SCHEMA_VERSION);
    if (problem) throw problem;
    if (rest[0] === 'writes') return this.#applyBatch(kind, id, profile, body);
    const scope = this.#scopes.get(id);
    const requireAccess = () => {
      if (kind === 'project' && !isLive(scope?.get('membership', profile.id)))
        throw notFound('project');
    };
    requireAccess();
    if (rest[0] === 'invites') return this.#invite(scope, profile, body);
    if (rest[0] === 'activity')
      return { items: scope.activity(params.subjectId), nextCursor: null };
    return scope.changes(params).then((page) => requireAccess() ?? page);
  }

  #profileOf(userId) {
    if (!this.#users.some(({ id, isSignedIn }) => id === userId && isSignedIn)) throw signedOut();
    return this.#scopes.get(userId).get('profile', userId);
  }

  #auth(action, body) {
    let user = this.#users.find(
      ({ id, email }) => body.refreshToken === `refresh-${id}` || body.email === email,
    );
    if (action === 'signup') user = this.#signUp(parse(signUpSchema, body), user);
    else if (action === 'login' && user?.password !== body.password) {
      throw new Refusal('wrong_credentials', 'That email and password don’t match.');
    } else if (action !== 'login' && !user?.isSignedIn) throw signedOut();
    user.isSignedIn = action !== 'logout';
    if (!user.isSignedIn) return {};
    return {
      accessToken: `access-${user.id}`,
      refreshToken: `refresh-${user.id}`,
      user: this.#profileOf(user.id),
    };
  }

  #signUp({ email, password, displayName }, existing) {
    if (existing) throw new Refusal('exists', 'This email already has an account.');
    const user = { id: crypto.randomUUID(), email, password };
    const fields = {
      ...parse(FIELD_SCHEMAS.profile.create, { displayName: displayName || email.split('@')[0] }),
      email,
    };
    this.#users.push(user);
    this.#scopeOf(user.id).save('profile', newRecord(user.id, fields, new Date().toISOString()));
    return user;
  }

  #scopeOf(id) {
    if (!this.#scopes.has(id)) this.#scopes.set(id, new FakeScope(id));
    return this.#scopes.get(id);
  }

  #invite(scope, profile, body) {
    requirePermission(scope.get('membership', profile.id).role, 'members.manage');
    if (!body) return { items: [], nextCursor: null };
    const token = crypto.randomUUID();
    this.#invites.set(token, { ...parse(inviteSchema, body), scope });
    return { token };
  }

  #accept(profile, token) {
    const { scope, role, email } = this.#invites.get(token) ?? {};
    if (email !== profile.email) throw Refusal.invalid({ token: 'This invite is not for you.' });
    this.#invites.delete(token);
    scope.save('membership', newMembership(profile, role, new Date().toISOString()));
    this.#updateListings(scope);
    return { projectId: scope.id };
  }

  #updateListings(scope) {
    for (const { id, role, deletedAt, updatedAt } of scope.all('membership')) {
      const listing = { ...listingOf(scope.get('project', scope.id), role), updatedAt, deletedAt };
      this.#scopeOf(id).save('projectListing', listing);
    }
  }

  async #applyBatch(kind, scopeId, profile, batch) {
    const scope = this.#scopeOf(scopeId);
    const deviceKey = `${profile.id}/${batch.deviceId}`;
    const known = scope.devices.get(deviceKey) ?? NEW_DEVICE;
    const [first] = unhandledWrites(known, batch.writes);
    const hasAccess = kind === 'account' || isLive(scope.get('membership', profile.id));
    if (first && !hasAccess && !(foundsProject(first) && !scope.get('project', scopeId)))
      throw notFound('project');

    const { device, results } = await replayBatch(known, batch, Date.now(), (write, editedAt) => {
      const [at, arrivedAt] = [editedAt, Date.now()].map((time) => new Date(time).toISOString());
      const context = { scopeId, profile, at, arrivedAt, dayOf: utcDayOf };
      const checked = withCheckedPictures(
        parseWrite(write, kind),
        (key) => this.#pictures.get(key),
        { projectId: scopeId, isQueued: true },
      );
      const { changes, event } = runSync(applyWrite(checked, context), scope);
      for (const { type, record } of changes) scope.save(type, record);
      if (event) scope.log({ ...event, id: queuedEventId(write) });
      if (changes.some(({ type }) => type === 'project' || type === 'membership'))
        this.#updateListings(scope);
    });
    scope.devices.set(deviceKey, device);
    return { results };
  }
}
