import { RECORD_TYPES } from '../records/registry.js';
import { Refusal } from '../refusal.js';

/** The shape of synced records and writes. It goes up with every change to a declaration's fields. */
export const SCHEMA_VERSION = 2;

/** That of a cache or a server which names none. */
export const FIRST_SCHEMA_VERSION = 1;

/** Why an app and a server with these numbers cannot sync, as a Refusal; null if they can. */
export function versionProblem(app, server) {
  if (app === server) return null;
  return app < server
    ? new Refusal('app_outdated', 'This app is older than the server. Update the app to sync.')
    : new Refusal(
        'server_outdated',
        'The server is older than this app. Update the server to sync.',
      );
}

/** A stored record with the defaults of the fields that were added since. */
export function withDefaults(type, record) {
  const { defaults } = RECORD_TYPES[type] ?? {};
  for (const name in defaults) if (!(name in record)) return { ...defaults, ...record };
  return record;
}
