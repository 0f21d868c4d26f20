import { updateWrite } from '@startup-workspace/domain';
import { useForm } from 'react-hook-form';
import { changePassword } from '@/api/signInApi';
import { useActive, useProfile } from '@/sync/hooks';
import { Button } from '../ui/basics/Button';
import { Text } from '../ui/basics/Text';
import { FormError, PasswordField, submitWith, TextField } from '../ui/forms/form';
import { closeSheet, Sheet } from '../ui/overlays/sheet';
import { showToast } from '../ui/overlays/toast';

function FormSheet({ title, form, save, children }) {
  const submit = submitWith(form, (values) => save(values).then(closeSheet));
  return (
    <Sheet padded title={title}>
      {children}
      <FormError control={form.control} />
      <Button busy={form.formState.isSubmitting} onPress={submit}>
        Save
      </Button>
    </Sheet>
  );
}

export function NameForm() {
  const { engine } = useActive();
  const { id, displayName } = useProfile();
  const form = useForm({ defaultValues: { displayName } });
  return (
    <FormSheet
      title="Your name"
      form={form}
      save={(values) => engine.account.write([updateWrite('profile', id, values)])}
    >
      <TextField
        autoFocus
        control={form.control}
        name="displayName"
        label="Name"
        autoComplete="name"
      />
    </FormSheet>
  );
}

export function PasswordForm() {
  const { client } = useActive();
  const form = useForm({ defaultValues: { currentPassword: '', password: '' } });
  async function save({ currentPassword, password }) {
    await changePassword(client, { password, currentPassword: currentPassword || undefined });
    showToast('Password changed. Your other devices were signed out.');
  }
  return (
    <FormSheet title="Change password" form={form} save={save}>
      <Text variant="meta">
        Just signed in with an emailed link? Then leave the current password empty.
      </Text>
      <PasswordField
        control={form.control}
        name="currentPassword"
        label="Current password"
        autoComplete="current-password"
      />
      <PasswordField
        control={form.control}
        name="password"
        label="New password"
        autoComplete="new-password"
      />
    </FormSheet>
  );
}
