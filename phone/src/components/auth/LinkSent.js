import { fixedServerUrl } from '@/device/system/host';
import { Button } from '../ui/basics/Button';
import { Text } from '../ui/basics/Text';
import { AuthPage } from './AuthPage';
import { MagicLinkForm } from './MagicLinkForm';

export function LinkSent({ email, serverUrl, onBack }) {
  return (
    <AuthPage subtitle="Check your email">
      <Text>{`We sent a link to ${email}. It works once, for 15 minutes.`}</Text>
      {/* The link opens the server's page in a browser, so the phone app takes it pasted. */}
      {!fixedServerUrl && <MagicLinkForm serverUrl={serverUrl} />}
      <Button mode="text" onPress={onBack}>
        Back
      </Button>
    </AuthPage>
  );
}
