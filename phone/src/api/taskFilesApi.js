const LONG_TIMEOUT_MS = 120_000;

export const importTasks = (client, projectId, bytes, { onUploadProgress, ...params }) =>
  client.request({
    method: 'post',
    url: `/projects/${projectId}/imports`,
    params,
    data: bytes,
    headers: { 'Content-Type': 'text/csv' },
    timeout: LONG_TIMEOUT_MS,
    onUploadProgress,
  });

export const taskExportOf = (projectId) => ({
  path: `/projects/${projectId}/tasks.csv`,
  name: 'tasks.csv',
  mimeType: 'text/csv',
});
