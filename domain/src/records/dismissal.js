import * as field from './fields.js';
import { EDITABLE } from './registry.js';

export const dismissal = {
  scope: 'account',
  noun: 'dismissal',
  editable: { until: field.day('Date') },
  fixed: { recommendationId: field.uuid('Recommendation') },
  ops: EDITABLE,
  idOf: (fields) => fields.recommendationId,
};
