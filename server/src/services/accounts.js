import { randomUUID } from 'node:crypto';
import { hash, verify } from '@node-rs/argon2';
import { LIMITS, newRecord, Refusal, signedOut, touched } from '@startup-workspace/domain';
import { ADULTS_ONLY, FIELD_SCHEMAS, parse } from '@startup-workspace/domain/schemas';
import {
  addCredentials,
  addMailToken,
  countOpenMailTokens,
  deleteSignInsOf,
  findCredentials,
  findSignIns,
  setPasswordHash,
  takeMailToken,
} from '../db/identity.js';
import { readProfile } from './profiles.js';
import { startSignIn } from './signIns.js';
import { DAY_MS, hashOf, MINUTE_MS, newLinkToken } from './tokens.js';
import { transact } from './transaction.js';

const MAGIC_LIFETIME_MS = 15 * MINUTE_MS;
const MOST_OPEN_MAGIC_LINKS = 10;
const CONFIRM_LIFETIME_MS = 7 * DAY_MS;

const deadLink = () => Refusal.invalid({ token: 'This link has expired or was already used.' });

const wrongCredentials = () =>
  new Refusal('wrong_credentials', 'That email and password don’t match.');

async function createAccount({ trx, lock }, { email, displayName, passwordHash = null }, at) {
  const userId = randomUUID();
  if (!(await addCredentials(trx, { userId, email, passwordHash }))) {
    const message = 'This email already has an account. Sign in instead.';
    throw new Refusal('exists', message, { email: message });
  }
  const fields = {
    ...parse(FIELD_SCHEMAS.profile.create, {
      displayName: displayName || email.split('@')[0].slice(0, LIMITS.name),
    }),
    email,
    // Without a password, the account is being made from a link that was mailed to the address.
    emailConfirmed: passwordHash === null,
    adultConfirmed: true,
    deletionRequestedAt: null,
  };
  (await lock('account', userId, { create: true })).save('profile', newRecord(userId, fields, at));
  return userId;
}

async function mailLink(context, { email, purpose, lifetimeMs, subject, before, after }) {
  const { hash: tokenHash, link, expiresAt } = newLinkToken(context, purpose, lifetimeMs);
  await addMailToken(context.db, { hash: tokenHash, purpose, email, expiresAt });
  return context.mailer.send({ to: email, subject, lines: [before, link, after], expiresAt });
}

/** The password may have been replaced since it was checked, which ends its sign-ins: this one too. */
const startPasswordSignIn = (context, { userId, passwordHash }) =>
  transact(context, async ({ trx, lock }) => {
    await lock('account', userId);
    if ((await findCredentials(trx, { userId })).passwordHash !== passwordHash)
      throw wrongCredentials();
    return startSignIn({ ...context, db: trx }, userId, 'password');
  });

export async function signUp(context, { email, password, displayName }) {
  const passwordHash = await hash(password);
  const userId = await transact(context, (transaction) =>
    createAccount(transaction, { email, displayName, passwordHash }, context.nowIso()),
  );
  await mailLink(context, {
    email,
    purpose: 'confirm',
    lifetimeMs: CONFIRM_LIFETIME_MS,
    subject: 'Confirm your email for Startup Workspace',
    before: 'Open this link while you are signed in, to confirm your email:',
    after: 'If you did not sign up, you can ignore this mail.',
  });
  return startPasswordSignIn(context, { userId, passwordHash });
}

/** Hashes even when there is nothing to compare, so the time taken doesn't tell who has an account. */
const passwordMatches = (credentials, password) =>
  credentials?.passwordHash
    ? verify(credentials.passwordHash, password)
    : hash(password).then(() => false);

export async function signIn(context, { email, password }) {
  const credentials = await findCredentials(context.db, { email });
  if (!(await passwordMatches(credentials, password))) throw wrongCredentials();
  return startPasswordSignIn(context, credentials);
}

export async function sendMagicLink(context, email) {
  // Against a flood from many callers. It locks nobody out: the links already in the mailbox work.
  const open = await countOpenMailTokens(context.db, {
    email,
    purpose: 'magic',
    now: context.nowIso(),
  });
  if (context.config.rateLimits && open >= MOST_OPEN_MAGIC_LINKS) return;
  const outcome = await mailLink(context, {
    email,
    purpose: 'magic',
    lifetimeMs: MAGIC_LIFETIME_MS,
    subject: 'Sign in to Startup Workspace',
    before: 'Open this link to sign in. It works once, for 15 minutes:',
    after: 'If you did not ask for it, you can ignore this mail.',
  });
  if (outcome === 'refused')
    throw Refusal.invalid({ email: 'Mail to this address was refused. Check it.' });
}

/** Answers whether this was the address's first confirmation. */
async function markConfirmed(lock, userId, at) {
  const account = await lock('account', userId);
  const profile = await account.get('profile', userId);
  if (profile.emailConfirmed) return false;
  account.save('profile', touched(profile, { emailConfirmed: true }, at));
  return true;
}

// A refusal inside these transactions rolls them back, which leaves the link unspent.
async function spendToken(trx, purpose, token, now) {
  const spent = await takeMailToken(trx, { hash: hashOf(token), purpose, now });
  if (!spent) throw deadLink();
  return spent.email;
}

export async function signInWithMagicLink(context, { token, adultConfirmed }) {
  const at = context.nowIso();
  const userId = await transact(context, async ({ trx, lock }) => {
    const email = await spendToken(trx, 'magic', token, at);
    const credentials = await findCredentials(trx, { email });
    if (!credentials) {
      if (!adultConfirmed) throw Refusal.invalid({ adultConfirmed: ADULTS_ONLY });
      return createAccount({ trx, lock }, { email }, at);
    }
    // Anyone can sign up with another's address. Its real owner shuts them out here.
    if (await markConfirmed(lock, credentials.userId, at)) {
      await deleteSignInsOf(trx, credentials.userId);
      await setPasswordHash(trx, credentials.userId, null);
    }
    return credentials.userId;
  });
  return startSignIn(context, userId, 'magic');
}

export async function confirmEmail(context, userId, token) {
  const at = context.nowIso();
  await transact(context, async ({ trx, lock }) => {
    const email = await spendToken(trx, 'confirm', token, at);
    if (email !== (await findCredentials(trx, { userId })).email) {
      throw Refusal.invalid({ token: 'This link is for another account.' });
    }
    await markConfirmed(lock, userId, at);
  });
  return readProfile(context.db, userId);
}

export async function changePassword(context, signInRow, { password, currentPassword }) {
  const { id, userId, method, createdAt } = signInRow;
  const isFreshFromLink =
    method === 'magic' && context.now() - Date.parse(createdAt) < MAGIC_LIFETIME_MS;
  if (!isFreshFromLink) {
    const credentials = await findCredentials(context.db, { userId });
    if (!currentPassword || !(await passwordMatches(credentials, currentPassword))) {
      throw Refusal.invalid({
        currentPassword: 'Enter your current password, or sign in again with an emailed link.',
      });
    }
  }
  const passwordHash = await hash(password);
  await transact(context, async ({ trx, lock }) => {
    const account = await lock('account', userId);
    // Hashing takes long enough for this sign-in to have been ended meanwhile.
    const [stillSignedIn] = await findSignIns(trx, [{ id }]);
    if (!stillSignedIn) throw signedOut();
    await setPasswordHash(trx, userId, passwordHash);
    await deleteSignInsOf(trx, userId, id);
    const at = context.nowIso();
    account.log({ actorId: userId, verb: 'updated', targetType: 'password', targetId: userId, at });
  });
}
