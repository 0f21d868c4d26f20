import { FIRST_SCHEMA_VERSION, SCHEMA_VERSION, versionProblem } from '@startup-workspace/domain';
import { REQUEST_TIMEOUT_MS } from './client.js';
import { Unreachable } from './errors.js';

const pathOf = ({ kind, id }) => (kind === 'account' ? '/account' : `/projects/${id}`);

function requireSameSchema(serverSchema = FIRST_SCHEMA_VERSION) {
  const problem = versionProblem(SCHEMA_VERSION, serverSchema);
  if (problem) throw new Unreachable(problem.code, problem.message);
}

/** The requests that the sync engine makes. A server with another schema counts as out of reach. */
export function createSyncApi({ request, close }) {
  async function fetchPage({ params, ...config }) {
    const page = await request({ ...config, params: { ...params, schema: SCHEMA_VERSION } });
    requireSameSchema(page.schema);
    return page;
  }

  return {
    close,

    fetchFirstChanges: (scope) => fetchPage({ url: `${pathOf(scope)}/changes/first` }),

    fetchChanges: (scope, { since, wait = 0, fieldTimes, signal }) =>
      fetchPage({
        url: `${pathOf(scope)}/changes`,
        params: { since: since ?? undefined, wait, fieldTimes },
        timeout: REQUEST_TIMEOUT_MS + wait * 1000,
        signal,
      }),

    // The clock is read at the last moment, since the server takes any delay for clock error.
    sendWrites: (scope, batch, now) =>
      request(() => ({
        method: 'post',
        url: `${pathOf(scope)}/writes`,
        data: { ...batch, sentAt: new Date(now()).toISOString() },
      })).catch((error) => {
        // A server that has no number refuses the field itself.
        if (error.fields?.schema) requireSameSchema();
        throw error;
      }),
  };
}
