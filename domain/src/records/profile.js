import { LIMITS } from '../limits.js';
import { DEFAULT_CAPACITY_MIN } from '../planning/planning.js';
import * as field from './fields.js';

export const profile = {
  scope: 'account',
  noun: 'profile',
  editable: {
    displayName: field.requiredLine('Name', LIMITS.name),
    dayCapacityMin: field.withDefault(
      field.wholeNumber('Day capacity', 15, LIMITS.minutesInDay),
      DEFAULT_CAPACITY_MIN,
    ),
  },
  derived: {
    email: field.anyText,
    emailConfirmed: field.flag('Email confirmed'),
    adultConfirmed: field.flag('Age confirmed'),
    deletionRequestedAt: field.optional(field.anyText),
  },
  ops: ['update'],
};
