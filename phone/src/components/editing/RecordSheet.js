import { createWrite, sameValue, seenIn, updateWrite } from '@startup-workspace/domain';
import { useEffect, useState } from 'react';
import { useForm } from 'react-hook-form';
import { newId } from '@/device/system/ids';
import { useActive, useProjectScope } from '@/sync/hooks';
import { Button } from '../ui/basics/Button';
import { FormError, submitWith } from '../ui/forms/form';
import { closeSheet, Sheet } from '../ui/overlays/sheet';

const same = (values) => values;

const differing = (values, from) =>
  Object.fromEntries(
    Object.entries(values).filter(([name, value]) => !sameValue(value, from[name])),
  );

/**
 * A form that creates a record of `type`, or edits `record` by sending only what changed. `blank`
 * holds the form's values for a new one, and `fixed` its links. `toValues` and `toFields` convert
 * where the form's values are not the record's fields. What was changed and not saved comes back
 * the next time, so closing the sheet loses no typing. It writes to the open project, or to `scope`.
 */
export function useRecordForm({
  scope: givenScope,
  type,
  record,
  blank,
  fixed,
  keepsDraft = true,
  toValues = same,
  toFields = same,
  onSaved,
}) {
  const projectScope = useProjectScope();
  const scope = givenScope ?? projectScope;
  const { preferences } = useActive();
  const subject = record?.id ?? [scope.id, type, ...Object.values(fixed ?? {})].join('/');
  const draftKey = keepsDraft ? `draft/${subject}` : null;
  const [initial] = useState(() => {
    const values = record ? toValues(record) : blank;
    return Object.fromEntries(
      Object.keys(blank).map((name) => [name, values[name] ?? blank[name]]),
    );
  });
  // What the form was filled from. A draft keeps its own, since a teammate may edit before it is saved.
  const seenKey = `seen/${subject}`;
  const [seen] = useState(() => ({ ...record, ...preferences.store.getState()[seenKey] }));
  const form = useForm({
    defaultValues: { ...initial, ...preferences.store.getState()[draftKey] },
  });
  useEffect(
    () =>
      form.subscribe({
        formState: { values: true },
        callback({ values }) {
          const draft = differing(values, initial);
          if (draftKey)
            preferences.set({
              [draftKey]: draft,
              [seenKey]: seenIn(type, seen, Object.keys(draft)),
            });
        },
      }),
    [form, preferences, draftKey, initial, type, seen, seenKey],
  );

  const submit = submitWith(form, async (values) => {
    const id = record?.id ?? newId();
    const fields = record
      ? differing(toFields(values), toFields(initial))
      : { ...toFields(values), ...fixed };
    const names = Object.keys(fields);
    const write = record
      ? { ...updateWrite(type, id, fields), seen: seenIn(type, seen, names) }
      : createWrite(type, id, fields);
    if (names.length > 0) await scope.write([write]);
    closeSheet();
    if (draftKey) preferences.set({ [draftKey]: undefined, [seenKey]: undefined });
    onSaved?.(id);
  });
  return { form, submit, isSaving: form.formState.isSubmitting };
}

export function RecordSheet({
  title,
  detail,
  editing: { form, submit, isSaving },
  children,
  below,
}) {
  const footer = (
    <>
      <FormError control={form.control} />
      <Button busy={isSaving} onPress={submit}>
        Save
      </Button>
      {below}
    </>
  );
  return (
    <Sheet padded title={title} detail={detail} footer={footer}>
      {children}
    </Sheet>
  );
}
