import { join, newProject } from '../../server/test/support/apiClient.js';
import { TestPhone } from './TestPhone.js';

/** A new project, open on the phones of Maya, its owner, and Sam, a member. */
export async function twoPhones(server) {
  const project = await newProject(server);
  const member = await join(server, project, 'member');
  const [maya, sam] = await Promise.all(
    [project, member].map(async ({ user }) =>
      (await TestPhone.signIn(user, { server })).open(project.projectId),
    ),
  );
  return { project, maya, sam };
}
