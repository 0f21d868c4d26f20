import { shortened } from '../capture/parseCapture.js';
import { derivedId } from '../ids.js';
import { LIMITS } from '../limits.js';
import { createWrite } from '../planning/actions.js';
import { folded } from '../planning/work.js';
import { Refusal } from '../refusal.js';
import { numberText } from '../words.js';
import { readTable } from './columns.js';
import { readPlainSheet } from './plainFile.js';
import { readTodoist } from './todoist.js';

export const tooManyRows = () =>
  new Refusal(
    'limit',
    `A file can have at most ${numberText(LIMITS.importRows)} rows. Split it, and import each part.`,
  );

const keyOf = (name) => folded(name).replace(/\s+/g, ' ');

function memberFinder(members) {
  const spellings = [
    ({ email }) => email,
    ({ displayName }) => displayName,
    ({ displayName }) => displayName.split(' ')[0],
  ];
  const byKey = spellings.map((spell) => {
    const found = new Map();
    // A name that two members share names neither.
    for (const member of members)
      found.set(keyOf(spell(member)), found.has(keyOf(spell(member))) ? undefined : member.id);
    return found;
  });
  return (name) => byKey.map((found) => found.get(keyOf(name))).find(Boolean);
}

/** Finds milestones by title. Those that are missing are listed in `writes`, if they may be made. */
function milestoneFinder({ projectId, milestones, mayAddMilestones }) {
  const ids = new Map(milestones.map(({ id, title }) => [keyOf(title), id]));
  const writes = [];
  function find(name) {
    const title = shortened(name);
    if (!ids.has(keyOf(title)) && mayAddMilestones && ids.size < LIMITS.milestones) {
      const id = derivedId('import', projectId, 'milestone', keyOf(title));
      ids.set(keyOf(title), id);
      writes.push(createWrite('milestone', id, { title }));
    }
    return ids.get(keyOf(title));
  }
  return { find, writes };
}

/**
 * Turns a file's rows (`{ number, cells }`, none empty) into writes. A task's id derives from its
 * row's content, so importing the same file again asks for tasks that already exist.
 *
 * Answers `milestoneWrites`, the `unread` columns, and `entries`: one for each task row, with its
 * `row`, `title` and `warnings`, and either a `problem` or its `writes`, the task's first.
 */
export function planImport(rows, context) {
  const { records, unread, isTodoist } = readTable(rows);
  if (records.length > LIMITS.importRows) throw tooManyRows();
  const { drafts, sections } = (isTodoist ? readTodoist : readPlainSheet)(records, context);
  if (
    drafts.reduce((sum, { checklist }) => sum + checklist.length, 0) > LIMITS.importChecklistItems
  ) {
    throw new Refusal(
      'limit',
      `A file can have at most ${numberText(LIMITS.importChecklistItems)} checklist items.`,
    );
  }
  const findMember = memberFinder(context.members);
  const milestones = milestoneFinder(context);
  for (const section of sections) milestones.find(section);
  const seen = new Map();

  function entryOf({
    row,
    identity,
    exportedId,
    fields,
    milestone,
    assignee,
    checklist,
    warnings,
    problem,
  }) {
    const entry = { row, title: fields.title, warnings };
    if (problem) return { ...entry, problem };
    const content = JSON.stringify(identity);
    seen.set(content, (seen.get(content) ?? 0) + 1);
    const id = derivedId('import', context.projectId, content, seen.get(content));

    const links = {
      milestoneId: milestone ? milestones.find(milestone) : null,
      assigneeId: assignee ? findMember(assignee) : null,
    };
    if (links.milestoneId === undefined) {
      const why = context.mayAddMilestones ? 'the roadmap is full' : 'only an owner can add one';
      warnings.push(`There is no milestone “${shortened(milestone)}”, and ${why}.`);
    }
    if (links.assigneeId === undefined)
      warnings.push(`“${shortened(assignee)}” is not a member, so the task is unassigned.`);
    const items = checklist.map((item, order) =>
      createWrite('checklistItem', derivedId(id, order), { ...item, taskId: id, order }),
    );
    return {
      ...entry,
      exportedId,
      writes: [createWrite('task', id, { ...fields, ...links }), ...items],
    };
  }
  return { entries: drafts.map(entryOf), milestoneWrites: milestones.writes, unread };
}
