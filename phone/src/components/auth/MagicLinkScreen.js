import { router, useLocalSearchParams } from 'expo-router';
import { useSession } from '@/auth/session';
import { Button } from '../ui/basics/Button';
import { Text } from '../ui/basics/Text';
import { AuthPage } from './AuthPage';
import { MagicLinkForm } from './MagicLinkForm';

export function MagicLinkScreen() {
  const { token } = useLocalSearchParams();
  const serverUrl = useSession((session) => session.serverUrl);
  // The sign-in screen sends a signed-in user on to where they were going.
  const leave = () => router.replace('/sign-in');
  return (
    <AuthPage subtitle="Sign in with your link">
      <Text>One more tap, and you are in.</Text>
      {serverUrl && <MagicLinkForm serverUrl={serverUrl} token={token} onSignedIn={leave} />}
      <Button mode="text" onPress={leave}>
        Cancel
      </Button>
    </AuthPage>
  );
}
