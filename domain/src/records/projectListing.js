import { ROLES } from '../choices.js';
import * as field from './fields.js';

/** A project as its member's account lists it. */
export const listingOf = ({ id, name, stage, createdAt }, role) => ({
  id,
  name,
  stage,
  role,
  createdAt,
});

export const projectListing = {
  scope: 'account',
  derived: { name: field.anyText, stage: field.anyText, role: field.choice('Role', ROLES) },
};
