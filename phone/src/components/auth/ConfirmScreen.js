import { useQuery } from '@tanstack/react-query';
import { router, useLocalSearchParams } from 'expo-router';
import { confirmEmail } from '@/api/signInApi';
import { useActive } from '@/sync/hooks';
import { Button } from '../ui/basics/Button';
import { Loading } from '../ui/basics/EmptyState';
import { Notice } from '../ui/basics/Notice';
import { AuthPage } from './AuthPage';

export function ConfirmScreen() {
  const { token } = useLocalSearchParams();
  const { client } = useActive();
  const { data, error } = useQuery({
    queryKey: ['confirm', token],
    queryFn: () => confirmEmail(client, token),
    networkMode: 'always',
    staleTime: Infinity,
    retry: false,
  });
  return (
    <AuthPage subtitle="Confirm your email">
      {data && <Notice isNews kind="success" text={`${data.email} is confirmed.`} />}
      {error && <Notice kind="error" text={error.message} />}
      {!data && !error && <Loading text="Confirming…" />}
      <Button onPress={() => router.replace('/')}>Continue</Button>
    </AuthPage>
  );
}
