import { useEffect } from 'react';
import { openContact } from '@/navigation/destination';
import { RecordSheet, useRecordForm } from '../editing/RecordSheet';
import { ChoiceField, EmailField, TextField } from '../ui/forms/form';
import { CardImage } from './CardPicture';

const BLANK = {
  name: '',
  company: '',
  role: '',
  email: '',
  phone: '',
  tags: '',
  strength: '3',
  notes: '',
};
const STRENGTHS = { 1: '1', 2: '2', 3: '3', 4: '4', 5: '5' };

const toValues = (contact) => ({
  ...contact,
  tags: contact.tags.join(', '),
  strength: String(contact.strength),
});

const toFields = ({ name, tags, strength, ...optional }) => ({
  ...Object.fromEntries(
    Object.entries(optional).map(([field, text]) => [field, text.trim() || null]),
  ),
  name,
  tags: [
    ...new Set(
      tags
        .split(',')
        .map((tag) => tag.trim())
        .filter(Boolean),
    ),
  ],
  strength: Number(strength),
});

/**
 * A scanned `card` fills the form in. Its picture is reason enough to save, so it needs no name.
 * `onTyped(values)` keeps its corrections, which must not reach the draft of a contact made by hand.
 */
export function ContactForm({
  contact,
  card,
  onTyped,
  onSaved = contact ? undefined : openContact,
}) {
  const editing = useRecordForm({
    type: 'contact',
    record: contact,
    blank: { ...BLANK, ...card?.fields },
    keepsDraft: !card,
    toValues,
    toFields: (values) =>
      toFields(card && !values.name.trim() ? { ...values, name: 'Unnamed card' } : values),
    onSaved,
  });
  const { form } = editing;
  const { control } = form;
  useEffect(
    () =>
      onTyped &&
      form.subscribe({ formState: { values: true }, callback: ({ values }) => onTyped(values) }),
    [form, onTyped],
  );
  return (
    <RecordSheet
      title={contact ? 'Edit contact' : 'New contact'}
      detail={
        card &&
        (Object.values(card.fields).some(Boolean)
          ? 'Check what was read from the card.'
          : 'No text could be read. You can still save the picture.')
      }
      editing={editing}
    >
      {card && <CardImage base64={card.base64} />}
      <TextField control={control} name="name" label="Name" autoCapitalize="words" />
      <TextField control={control} name="company" label="Company" />
      <TextField control={control} name="role" label="Role" />
      <EmailField control={control} />
      <TextField control={control} name="phone" label="Phone" keyboardType="phone-pad" />
      <TextField
        control={control}
        name="tags"
        label="Tags, with commas between"
        autoCapitalize="none"
      />
      <ChoiceField
        control={control}
        name="strength"
        label="Relationship strength"
        options={STRENGTHS}
      />
      <TextField multiline control={control} name="notes" label="Notes" />
    </RecordSheet>
  );
}
