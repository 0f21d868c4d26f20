import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { verifyMagicLink } from '@/api/signInApi';
import { beginSession } from '@/auth/session';
import { Button } from '../ui/basics/Button';
import { CheckField } from '../ui/forms/CheckField';
import { FormError, submitWith, TextField } from '../ui/forms/form';
import { tokenInLink } from './serverAddress';

/** Spends a link on a tap, never on opening: mail scanners open links. Without `token` it asks for one. */
export function MagicLinkForm({ serverUrl, token, onSignedIn }) {
  const [isNewAddress, setIsNewAddress] = useState(false);
  const form = useForm({ defaultValues: { adultConfirmed: false, ...(!token && { token: '' }) } });
  const { control } = form;
  const submit = submitWith(form, (values) => {
    const body = { ...values, token: token ?? tokenInLink(values.token) };
    return beginSession(serverUrl, (http) => verifyMagicLink(http, body)).then(
      onSignedIn,
      (error) => {
        if (error.fields?.adultConfirmed) setIsNewAddress(true);
        throw error;
      },
    );
  });
  return (
    <>
      {!token && (
        <TextField
          control={control}
          name="token"
          label="Paste the link here"
          autoCapitalize="none"
          autoCorrect={false}
        />
      )}
      {isNewAddress && (
        <CheckField control={control} name="adultConfirmed" label="I am 18 or older" />
      )}
      <FormError control={control} />
      <Button busy={form.formState.isSubmitting} onPress={submit}>
        {isNewAddress ? 'Create account' : 'Sign in'}
      </Button>
    </>
  );
}
