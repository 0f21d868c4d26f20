import { Refusal, signedOut } from '@startup-workspace/domain';
import { create, isCancel } from 'axios';
import { apiErrorOf, Unreachable } from './errors.js';

export const REQUEST_TIMEOUT_MS = 20_000;

const bearer = (token) => ({ Authorization: `Bearer ${token}` });

const isSignedOut = (error) => error instanceof Refusal && error.code === 'signed_out';

/**
 * An axios instance that answers with the reply's body, and throws a Refusal or an Unreachable.
 * `vault` keeps the refresh token. `adapter` replaces the network in tests.
 */
export function createHttp({ serverUrl, vault, adapter }) {
  const http = create({
    baseURL: `${serverUrl}/api/v1`,
    timeout: REQUEST_TIMEOUT_MS,
    headers: vault.headers,
    ...(adapter && { adapter }),
  });
  http.interceptors.response.use(
    ({ status, data }) => {
      // A captive portal answers 200 with its own page.
      if (status !== 204 && typeof data !== 'object') throw new Unreachable('offline');
      return data;
    },
    (error) => Promise.reject(isCancel(error) ? error : apiErrorOf(error)),
  );
  return http;
}

/** Requests as one user. `onSignedOut` runs only if the server refuses the refresh token. */
export function createUserClient({ userId, accessToken: firstToken, onSignedOut, ...connection }) {
  const http = createHttp(connection);
  const closing = new AbortController();
  let accessToken = firstToken;
  let refreshing;

  async function refresh() {
    try {
      const reply = await http.post('/auth/refresh', {
        refreshToken: await connection.vault.read(),
      });
      // Another browser tab may have signed in as someone else, who must not get this user's writes.
      if (reply.user.id !== userId) throw signedOut();
      if (!closing.signal.aborted) await connection.vault.keep(reply.refreshToken);
      accessToken = reply.accessToken;
    } catch (error) {
      if (isSignedOut(error)) {
        if (!closing.signal.aborted) onSignedOut();
        throw error;
      }
      // Whatever else went wrong here says nothing about the request that is waiting for the token.
      throw error instanceof Unreachable ? error : new Unreachable('server');
    }
  }

  /** A token other than `stale`. However many requests ask at once, there is one refresh. */
  async function tokenOtherThan(stale) {
    if (!accessToken || accessToken === stale) {
      refreshing ??= refresh().finally(() => (refreshing = undefined));
      await refreshing;
    }
    return accessToken;
  }

  /** `config` is an axios config, or a function that makes one just before each attempt. */
  async function request(config) {
    function attempt(token) {
      if (closing.signal.aborted) throw signedOut();
      const made = typeof config === 'function' ? config() : config;
      return http.request({
        ...made,
        signal: made.signal ?? closing.signal,
        headers: { ...made.headers, ...bearer(token) },
      });
    }
    if (closing.signal.aborted) throw signedOut();
    const token = await tokenOtherThan(undefined);
    try {
      return await attempt(token);
    } catch (error) {
      if (!isSignedOut(error)) throw error;
      return attempt(await tokenOtherThan(token));
    }
  }

  /**
   * The `url`, `headers` and `signal` for a download that the system makes, whose failures have no
   * details. A small request goes first: it renews the token, and tells if the server is out of reach.
   */
  async function prepareDownload(path) {
    await request({ url: '/account' });
    return {
      url: http.getUri({ url: path }),
      headers: bearer(accessToken),
      signal: closing.signal,
    };
  }

  return { request, prepareDownload, close: () => closing.abort() };
}
