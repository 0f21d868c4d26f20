import { router, useLocalSearchParams } from 'expo-router';
import { useForm } from 'react-hook-form';
import { acceptInvite } from '@/api/invitesApi';
import { useActive, useProfile } from '@/sync/hooks';
import { enterProject } from '../projects/enterProject';
import { Button } from '../ui/basics/Button';
import { Text } from '../ui/basics/Text';
import { FormError, submitWith, TextField } from '../ui/forms/form';
import { AuthPage } from './AuthPage';
import { tokenInLink } from './serverAddress';

export function InviteScreen() {
  const { token } = useLocalSearchParams();
  const { client } = useActive();
  const { email } = useProfile();
  const form = useForm({ defaultValues: token ? {} : { token: '' } });
  const submit = submitWith(form, async (values) => {
    const { projectId } = await acceptInvite(client, token ?? tokenInLink(values.token));
    enterProject(projectId);
  });
  return (
    <AuthPage subtitle="Join a project">
      <Text>{`You are signed in as ${email}. The invite must be for this address.`}</Text>
      {!token && (
        <TextField
          control={form.control}
          name="token"
          label="Paste the invite link"
          autoCapitalize="none"
          autoCorrect={false}
        />
      )}
      <FormError control={form.control} />
      <Button busy={form.formState.isSubmitting} onPress={submit}>
        Accept invite
      </Button>
      <Button mode="text" onPress={() => router.replace('/projects')}>
        Not now
      </Button>
    </AuthPage>
  );
}
