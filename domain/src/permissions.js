import { Refusal } from './refusal.js';

const VIEWER = ['notices.dismiss'];
const MEMBER = [...VIEWER, 'work.edit', 'people.edit'];
const OWNER = [...MEMBER, 'project.manage', 'members.manage', 'roadmap.edit'];
const GRANTS = { owner: OWNER, member: MEMBER, viewer: VIEWER };

const DENIALS = {
  'project.manage': 'Only an owner can change the project’s settings.',
  'members.manage': 'Only an owner can manage members.',
  'roadmap.edit': 'Only an owner can change the roadmap.',
};

export const can = (role, permission) => GRANTS[role]?.includes(permission) ?? false;

export function requirePermission(role, permission) {
  if (can(role, permission)) return;
  const message =
    DENIALS[permission] ?? 'You are a viewer in this project, so you can’t change it.';
  throw new Refusal('forbidden', message);
}
