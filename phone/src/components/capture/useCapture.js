import {
  byOrder,
  completionsOf,
  countOf,
  createWrite,
  dayText,
  listItemsOf,
  parseCapture,
} from '@startup-workspace/domain';
import { useState } from 'react';
import { newId } from '@/device/system/ids';
import { useDayContext } from '@/device/time/clock';
import { deviceWritesDayFirst } from '@/device/time/locale';
import { useActive, useProjectScope, useTable, useUserId } from '@/sync/hooks';

/** `picked` holds the fields set by buttons, and `ignored` the chips given back to the title. */
const EMPTY = { text: '', kind: 'task', picked: {}, ignored: [] };

function whereItWent(items, today) {
  if (items.length > 1) return `Saved ${countOf(items.length, 'task')} to the Inbox`;
  const [{ dueDate, kind }] = items;
  if (!dueDate) return kind === 'note' ? 'Note saved to the Inbox' : 'Saved to the Inbox';
  return dueDate <= today
    ? 'Saved to the Inbox and Today'
    : `Saved to the Inbox, due ${dayText(dueDate, today)}`;
}

/** The capture sheet's state. The draft is stored as it is typed, so it outlives the sheet and the app. */
export function useCapture({ milestoneId, text: incoming }) {
  const scope = useProjectScope();
  const { preferences } = useActive();
  const { today } = useDayContext();
  const people = {
    userId: useUserId(),
    members: useTable('membership').all(),
    milestones: useTable('milestone').all().sort(byOrder),
  };
  const draftKey = `draft/${scope.id}/capture`;
  const startingPicks = milestoneId ? { milestoneId } : {};
  const [draft, setDraft] = useState(() => {
    const stored = preferences.store.getState()[draftKey] ?? EMPTY;
    const text = [stored.text, incoming].filter(Boolean).join('\n');
    return { ...stored, text, picked: { ...stored.picked, ...startingPicks } };
  });
  const [outcome, setOutcome] = useState(null);

  function change(changes) {
    const next = { ...draft, ...changes };
    setDraft(next);
    preferences.set({ [draftKey]: next.text ? next : undefined });
    if (outcome?.error) setOutcome(null);
  }

  const { text, kind, picked, ignored } = draft;
  const parse = (line) =>
    parseCapture(line, { ...people, today, kind, ignored, dayFirst: deviceWritesDayFirst() });
  // A typed field wins over a picked one. A repeat's own first deadline does not.
  function fieldsOf(line) {
    const { fields, chips: typed } = parse(line);
    if (kind === 'note') return fields;
    return {
      ...fields,
      ...picked,
      ...Object.fromEntries(typed.map(({ field }) => [field, fields[field]])),
    };
  }
  const typedFor = (field) =>
    parse(text)
      .chips.filter((chip) => chip.field === field)
      .map((chip) => chip.text.toLowerCase());

  async function save(lines) {
    if (!text.trim()) return;
    const items = lines.map(fieldsOf);
    // The field clears at once for the next thought. The stored draft stays until this one is safe.
    setDraft({ ...EMPTY, kind, picked: startingPicks });
    try {
      const undo = await scope.write(items.map((fields) => createWrite('task', newId(), fields)));
      if (preferences.store.getState()[draftKey]?.text === text)
        preferences.set({ [draftKey]: undefined });
      setOutcome({ message: whereItWent(items, today), undo, draft });
    } catch (error) {
      setDraft((since) => ({ ...draft, text: [text, since.text].filter(Boolean).join('\n') }));
      setOutcome({ error: error.message });
    }
  }

  const undo = () =>
    scope.undo(outcome.undo).then(
      (problem) => {
        if (!text && !problem) change(outcome.draft);
        setOutcome(problem ? { error: problem } : null);
      },
      (error) => setOutcome({ error: error.message }),
    );

  return {
    text,
    kind,
    outcome,
    fields: fieldsOf(text),
    listItems: kind === 'task' ? listItemsOf(text) : [],
    completions: kind === 'task' ? completionsOf(text, people) : [],
    setText: (next) => change(next ? { text: next } : { text: '', ignored: [] }),
    setKind: (next) => change({ kind: next }),
    /** Sets a field by button. If it had been typed, those words go back to the title. */
    pick: (field, fields) =>
      change({ picked: { ...picked, ...fields }, ignored: [...ignored, ...typedFor(field)] }),
    clear(field) {
      const { [field]: _cleared, ...rest } = picked;
      const cameWithRepeat = field === 'dueDate' && !picked.dueDate && typedFor(field).length === 0;
      change({
        picked: rest,
        ignored: [...ignored, ...typedFor(cameWithRepeat ? 'repeat' : field)],
      });
    },
    save,
    undo,
  };
}
