import { Refusal } from '@startup-workspace/domain';

const OUTDATED = ['app_outdated', 'server_outdated'];

/**
 * The server gave no verdict, so the request may be tried again. `reason` is `offline`, `server`, or
 * the side that is outdated.
 */
export class Unreachable extends Error {
  constructor(reason, message, retryAfterMs) {
    super(
      message ??
        (reason === 'offline'
          ? 'Can’t reach the server. Check your connection and try again.'
          : 'The server isn’t answering properly. Try again in a moment.'),
    );
    Object.assign(this, { name: 'Unreachable', reason, retryAfterMs });
  }
}

/** A request for bytes gets its refusal as bytes too. */
function bodyOf({ data, config }) {
  if (config?.responseType !== 'arraybuffer') return data;
  try {
    return JSON.parse(new TextDecoder().decode(data));
  } catch {
    return undefined;
  }
}

/**
 * An axios error as a Refusal or an Unreachable. Only our own error format counts as a verdict: a
 * proxy's 404 or a hotel network's 401 must not clear a project or sign anyone out.
 */
export function apiErrorOf({ response }) {
  if (!response) return new Unreachable('offline');
  const error = bodyOf(response)?.error;
  if (response.status === 429) {
    return new Unreachable(
      'server',
      error?.message,
      Number(response.headers['retry-after']) * 1000 || undefined,
    );
  }
  if (response.status >= 500 || !error?.code) return new Unreachable('server', error?.message);
  if (OUTDATED.includes(error.code)) return new Unreachable(error.code, error.message);
  return new Refusal(error.code, error.message, error.fields);
}
