import { planItemId } from '../ids.js';
import { LIMITS } from '../limits.js';

const EDITABLE = ['create', 'update', 'delete', 'restore'];
const SORTABLE = [...EDITABLE, 'reorder'];

/**
 * Every synced record type. The write path, the change feed and the phone's cache read this table,
 * so a new type needs an entry here, a schema and a migration.
 *
 * scope       `project` or `account`
 * noun        its name in messages
 * ops         the writes a client may send; without any, only side effects and the server make it
 * permission  what the role needs for those writes
 * label       the field that names a record in the activity feed
 * parent      the link whose deletion takes the record along
 * links       optional links, emptied when their target is deleted
 * pictures    the field that holds media keys
 * content     what people wrote, with the values that replace it long after a delete (`erasedAt`)
 * author      the field that is set to the creating user
 * personal    only its author may change it
 * idOf        derives the id; creating the record again then updates it
 * ordering    `within`: the field its siblings share; `sparse`: a reorder leaves unnamed ones alone
 * limit       the most records in the scope, or under one parent
 */
export const RECORD_TYPES = {
  project: {
    scope: 'project',
    noun: 'project',
    ops: ['create', 'update', 'delete'],
    permission: 'project.manage',
    label: 'name',
    author: 'ownerId',
  },
  membership: {
    scope: 'project',
    noun: 'member',
    ops: ['update', 'delete'],
    permission: 'members.manage',
    label: 'displayName',
  },
  milestone: {
    scope: 'project',
    noun: 'milestone',
    ops: SORTABLE,
    permission: 'roadmap.edit',
    label: 'title',
    content: { title: '' },
    ordering: {},
    limit: LIMITS.milestones,
  },
  task: {
    scope: 'project',
    noun: 'task',
    ops: EDITABLE,
    permission: 'work.edit',
    label: 'title',
    content: { title: '', notes: null },
    links: { milestoneId: 'milestone', assigneeId: 'membership' },
    author: 'createdBy',
    limit: LIMITS.tasks,
  },
  planItem: {
    scope: 'project',
    noun: 'plan item',
    ops: SORTABLE,
    permission: 'work.edit',
    parent: { field: 'taskId', type: 'task' },
    author: 'userId',
    personal: true,
    idOf: (fields, userId) => planItemId(userId, fields.taskId),
    ordering: { within: 'userId', sparse: true },
  },
  checklistItem: {
    scope: 'project',
    noun: 'checklist item',
    ops: SORTABLE,
    permission: 'work.edit',
    label: 'text',
    content: { text: '' },
    parent: { field: 'taskId', type: 'task' },
    ordering: { within: 'taskId' },
    limit: LIMITS.checklistItems,
  },
  contact: {
    scope: 'project',
    noun: 'contact',
    ops: EDITABLE,
    permission: 'people.edit',
    label: 'name',
    pictures: 'cardImageKey',
    content: {
      name: '',
      company: null,
      role: null,
      email: null,
      phone: null,
      tags: [],
      cardImageKey: null,
      notes: null,
    },
  },
  interaction: {
    scope: 'project',
    noun: 'interaction',
    ops: EDITABLE,
    permission: 'people.edit',
    parent: { field: 'contactId', type: 'contact' },
    content: { summary: '' },
  },
  followUp: {
    scope: 'project',
    noun: 'follow-up',
    ops: EDITABLE,
    permission: 'people.edit',
    parent: { field: 'contactId', type: 'contact' },
    content: { note: '' },
    author: 'createdBy',
  },
  presentation: {
    scope: 'project',
    noun: 'presentation',
    ops: EDITABLE,
    permission: 'work.edit',
    label: 'title',
    pictures: 'slideKeys',
    content: { title: '', slideKeys: [] },
  },
  activeSpan: { scope: 'project', ops: [] },
  scoreSnapshot: { scope: 'project', ops: [] },

  profile: { scope: 'account', noun: 'profile', ops: ['update'] },
  projectListing: { scope: 'account', ops: [] },
  dismissal: {
    scope: 'account',
    noun: 'dismissal',
    ops: EDITABLE,
    idOf: (fields) => fields.recommendationId,
  },
  qrCode: {
    scope: 'account',
    noun: 'QR code',
    ops: EDITABLE,
    label: 'name',
    content: { name: '', content: '' },
    limit: LIMITS.qrCodes,
  },
};

export const typesOfScope = (scope) =>
  Object.keys(RECORD_TYPES).filter((type) => RECORD_TYPES[type].scope === scope);

export const isRestorable = (type) => RECORD_TYPES[type].ops.includes('restore');

/** Why no more records of a type fit beside the `used` ones; null while there is room. */
export function limitProblem(type, used) {
  const { limit, parent, scope, noun } = RECORD_TYPES[type];
  if (!limit || used < limit) return null;
  const holder = scope === 'account' ? 'You' : `A ${parent?.type ?? 'project'}`;
  return `${holder} can have at most ${limit.toLocaleString('en-US')} ${noun}s.`;
}

export const isLive = (record) => Boolean(record) && !record.deletedAt;

/** A project as its member's account lists it. */
export const listingOf = ({ id, name, stage, createdAt }, role) => ({
  id,
  name,
  stage,
  role,
  createdAt,
});
