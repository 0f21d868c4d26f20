import { Redirect } from 'expo-router';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { requestMagicLink, signIn, signUp } from '@/api/signInApi';
import { beginSession, httpFor, useSession } from '@/auth/session';
import { fixedServerUrl } from '@/device/system/host';
import { isInviteWaiting, takeDestination } from '@/navigation/destination';
import { Button } from '../ui/basics/Button';
import { Notice } from '../ui/basics/Notice';
import { Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { CheckField } from '../ui/forms/CheckField';
import { EmailField, FormError, PasswordField, submitWith, TextField } from '../ui/forms/form';
import { AuthPage } from './AuthPage';
import { LinkSent } from './LinkSent';
import { serverUrlOf } from './serverAddress';

export function ToDestination() {
  const [href] = useState(takeDestination);
  return <Redirect href={href} withAnchor />;
}

export function SignInScreen() {
  const { active, serverUrl, lastEmail, notice } = useSession();
  const [isNew, setIsNew] = useState(false);
  const [linkSent, setLinkSent] = useState(null);
  const form = useForm({
    defaultValues: {
      server: serverUrl ?? '',
      email: lastEmail,
      password: '',
      displayName: '',
      adultConfirmed: false,
    },
  });
  const { control } = form;
  const { isSubmitting } = form.formState;
  const serverOf = ({ server }) => fixedServerUrl ?? serverUrlOf(server);

  const submit = submitWith(form, async (values) => {
    const { email, password, displayName, adultConfirmed } = values;
    await beginSession(serverOf(values), (http) =>
      isNew
        ? signUp(http, { email, password, displayName, adultConfirmed })
        : signIn(http, { email, password }),
    );
  });
  const sendLink = submitWith(form, async (values) => {
    await requestMagicLink(httpFor(serverOf(values)), { email: values.email });
    setLinkSent({ email: values.email.trim(), serverUrl: serverOf(values) });
  });
  function switchMode() {
    form.clearErrors();
    setIsNew(!isNew);
  }

  if (active) return <ToDestination />;
  if (linkSent) return <LinkSent {...linkSent} onBack={() => setLinkSent(null)} />;
  return (
    <AuthPage
      subtitle={
        isInviteWaiting()
          ? 'To join, sign in or create an account with the address that was invited.'
          : 'Plan the day. Move the company.'
      }
      below={
        <Row wrap gap={0} style={styles.switch}>
          <Text tone="muted">{isNew ? 'Have an account?' : 'New here?'}</Text>
          <Button mode="text" onPress={switchMode}>
            {isNew ? 'Sign in' : 'Create account'}
          </Button>
        </Row>
      }
    >
      {notice && <Notice isNews text={notice} />}
      {!fixedServerUrl && (
        <TextField
          control={control}
          name="server"
          label="Server address"
          keyboardType="url"
          autoCapitalize="none"
          autoCorrect={false}
        />
      )}
      {isNew && (
        <TextField
          control={control}
          name="displayName"
          label="Your name (optional)"
          autoComplete="name"
        />
      )}
      <EmailField
        control={control}
        autoComplete="email"
        onSubmitEditing={() => form.setFocus('password')}
      />
      <PasswordField
        control={control}
        name="password"
        label="Password"
        autoComplete={isNew ? 'new-password' : 'current-password'}
        onSubmitEditing={() => submit()}
      />
      {isNew && <CheckField control={control} name="adultConfirmed" label="I am 18 or older" />}
      <FormError control={control} />
      <Button busy={isSubmitting} onPress={submit}>
        {isNew ? 'Create account' : 'Sign in'}
      </Button>
      <Button mode="text" onPress={sendLink}>
        Email me a link instead
      </Button>
    </AuthPage>
  );
}

const styles = StyleSheet.create({ switch: { justifyContent: 'center' } });
