import { INTERACTION_KINDS } from '../choices.js';
import { afterInteractionChange } from './contact.js';
import * as field from './fields.js';
import { EDITABLE } from './registry.js';

export const interaction = {
  scope: 'project',
  noun: 'interaction',
  editable: {
    date: field.instant('Date'),
    kind: field.choice('Kind', INTERACTION_KINDS),
    summary: field.withDefault(field.text('Summary'), ''),
  },
  fixed: { contactId: field.parent('Contact', 'contact') },
  ops: EDITABLE,
  permission: 'people.edit',
  api: { path: 'interactions', filters: ['contactId'] },
  neededToday: false,
  wording: {
    subject: (name) => `an interaction with ${name}`,
    deed: ({ verb, subject }) => verb === 'created' && `logged ${subject}`,
  },
  rules: { after: afterInteractionChange },
};
