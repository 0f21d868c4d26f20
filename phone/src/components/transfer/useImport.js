import { LIMITS } from '@startup-workspace/domain';
import { useState } from 'react';
import { importTasks } from '@/api/taskFilesApi';
import { pickFile } from '@/device/files/files';
import { useActive, useProjectScope } from '@/sync/hooks';

/**
 * An import's steps. The state has the `file`, and then one of: `uploaded` (0 to 1) while the server
 * works, an `error`, or the `report` of the preview or, once `isDone`, of the import.
 */
export function useImport() {
  const { client } = useActive();
  const scope = useProjectScope();
  const [state, setState] = useState({});

  async function send(request) {
    const { file, dateOrder, dryRun } = request;
    if (file.size > LIMITS.importBytes)
      throw new Error(
        `A file can be at most ${LIMITS.importBytes / 1e6} MB. Split it, and import each part.`,
      );
    setState({ ...request, uploaded: 0 });
    const onUploadProgress = ({ progress = 1 }) =>
      setState((now) => ('uploaded' in now ? { ...now, uploaded: progress } : now));
    // The file is matched against the server's project, so that has to be up to date.
    await scope.push();
    const report = await importTasks(client, scope.id, await file.read(), {
      dryRun,
      dateOrder,
      onUploadProgress,
    });
    setState({ ...request, report, isDone: !dryRun });
  }
  const attempt = (request) => send(request).catch((error) => setState({ ...request, error }));

  return {
    ...state,
    async choose() {
      const file = await pickFile();
      if (file) await attempt({ file, dryRun: true });
    },
    setDateOrder: (dateOrder) => attempt({ file: state.file, dateOrder, dryRun: true }),
    confirm: () => attempt({ file: state.file, dateOrder: state.dateOrder, dryRun: false }),
    retry: () => attempt({ file: state.file, dateOrder: state.dateOrder, dryRun: state.dryRun }),
  };
}
