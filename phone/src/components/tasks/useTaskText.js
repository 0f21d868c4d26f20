import { isLive, updateWrite } from '@startup-workspace/domain';
import { useEffect, useEffectEvent, useRef } from 'react';
import { useForm } from 'react-hook-form';
import { withLock } from '@/device/storage/otherTabs';
import { useActive, usePreference, useProjectScope } from '@/sync/hooks';
import { showFailure } from '../ui/forms/form';
import { showToast } from '../ui/overlays/toast';

const PAUSE_MS = 2000;
const TEXT_DRAFTS = 'draft/text/';

/** The text typed into a task that could not be saved. */
export const useUnsavedText = (taskId) =>
  Object.values(usePreference(`${TEXT_DRAFTS}${taskId}`)[0] ?? {}).join('\n');

/** How many tasks hold typed text that is not saved. */
export const unsavedTextCount = (preferences) =>
  Object.entries(preferences.store.getState()).filter(
    ([key, draft]) => draft && key.startsWith(TEXT_DRAFTS),
  ).length;

const textOf = (task) => ({ title: task.title, notes: task.notes ?? '' });

/** Values by field, kept in the preferences while there are any. */
function storedFields(preferences, key) {
  const read = () => preferences.store.getState()[key] ?? {};
  const write = (fields) =>
    preferences.set({ [key]: Object.keys(fields).length > 0 ? fields : undefined });
  return {
    read,
    set: (name, value) => write({ ...read(), [name]: value }),
    forget(name) {
      const { [name]: _value, ...rest } = read();
      if (name in read()) write(rest);
    },
  };
}

/** Saves each typed field that differs, and answers the failures. One field's error keeps no other back. */
async function saveDraft(scope, taskId, draft, seen) {
  const failures = [];
  for (const [name, text] of Object.entries(draft.read())) {
    const task = scope.view.get('task', taskId);
    if (!isLive(task)) break;
    try {
      const value = name === 'notes' ? text || null : text;
      if ((name === 'title' ? text.trim() : text) !== textOf(task)[name])
        await scope.write([
          { ...updateWrite('task', taskId, { [name]: value }), seen: seen.read() },
        ]);
      seen.set(name, value);
      // More may have been typed meanwhile.
      if (draft.read()[name] === text) draft.forget(name);
    } catch (error) {
      failures.push(error);
    }
  }
  return failures;
}

/**
 * The title and notes of the editor. They save at a pause, and on leaving the field or the screen. A teammate's edit
 * shows only in a field that has nothing typed in it, and a delete keeps the typing for a restore.
 */
export function useTaskText(task) {
  const scope = useProjectScope();
  const { preferences } = useActive();
  // What has been typed and not saved yet, and the text that it was typed over. Both outlive the app.
  const draft = storedFields(preferences, `${TEXT_DRAFTS}${task.id}`);
  const seen = storedFields(preferences, `seen/${task.id}`);
  const shown = useRef({ title: task.title, notes: task.notes });
  const form = useForm({ defaultValues: { ...textOf(task), ...draft.read() } });

  const typing = useRef({ name: null, pause: null });

  function showLatest() {
    const latest = scope.view.get('task', task.id) ?? task;
    for (const [name, text] of Object.entries(textOf(latest))) {
      if (name in draft.read() || name === typing.current.name) continue;
      form.setValue(name, text);
      shown.current[name] = latest[name];
      seen.forget(name);
    }
  }
  const onTaskChange = useEffectEvent(showLatest);
  useEffect(() => onTaskChange(), [task.title, task.notes]);

  // One save at a time: leaving a field by going back asks for two.
  const saveInTurn = () =>
    withLock(`draft/${task.id}`, () => saveDraft(scope, task.id, draft, seen));
  const saveOnLeaving = useEffectEvent(async () => {
    const [failure] = await saveInTurn();
    for (const name of Object.keys(seen.read())) if (!(name in draft.read())) seen.forget(name);
    if (failure) showToast(`Not saved: ${failure.message} Your text is kept in the task.`);
  });
  useEffect(() => () => void saveOnLeaving(), []);

  function onType(name, text) {
    if (!(name in seen.read())) seen.set(name, shown.current[name]);
    draft.set(name, text);
    clearTimeout(typing.current.pause);
    typing.current = { name, pause: setTimeout(saveInTurn, PAUSE_MS) };
  }
  async function save() {
    typing.current.name = null;
    const failures = await saveInTurn();
    form.clearErrors();
    for (const failure of failures) showFailure(form, failure);
    showLatest();
    return failures.length === 0;
  }
  return { control: form.control, onType, save };
}
