export const ACCOUNT_EXPORT = {
  path: '/account/export',
  name: 'startup-workspace.zip',
  mimeType: 'application/zip',
};

export const listSoleOwnerProjects = (client) => client.request({ url: '/account/deletion' });

export const requestDeletion = (client, confirm) =>
  client.request({ method: 'post', url: '/account/deletion', data: { confirm } });

export const cancelDeletion = (client) =>
  client.request({ method: 'delete', url: '/account/deletion' });
