import { activeSpan } from './activeSpan.js';
import { checklistItem } from './checklistItem.js';
import { accountConflict, conflict } from './conflict.js';
import { contact } from './contact.js';
import { dismissal } from './dismissal.js';
import { followUp } from './followUp.js';
import { interaction } from './interaction.js';
import { membership } from './membership.js';
import { milestone } from './milestone.js';
import { planItem } from './planItem.js';
import { presentation } from './presentation.js';
import { profile } from './profile.js';
import { project } from './project.js';
import { projectListing } from './projectListing.js';
import { qrCode } from './qrCode.js';
import { declareType } from './registry.js';
import { scoreSnapshot } from './scoreSnapshot.js';
import { task } from './task.js';

// A parent comes before its children, which is the order in which they are erased.
const DECLARATIONS = {
  project,
  membership,
  milestone,
  task,
  planItem,
  checklistItem,
  contact,
  interaction,
  followUp,
  presentation,
  conflict,
  activeSpan,
  scoreSnapshot,

  profile,
  projectListing,
  dismissal,
  qrCode,
  accountConflict,
};

for (const [type, declaration] of Object.entries(DECLARATIONS)) declareType(type, declaration);
