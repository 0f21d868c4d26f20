import { countOf } from '@startup-workspace/domain';
import { router, usePathname } from 'expo-router';
import { StyleSheet } from 'react-native';
import { useActive, useNotSaved, useProjectScope, useSyncStatus } from '@/sync/hooks';
import { Notice } from '../ui/basics/Notice';
import { TextLink } from '../ui/basics/TextLink';
import { DeletionNotices } from './DeletionNotices';
import { Column } from './Page';
import { RestoredNotice } from './RestoredNotice';

const TROUBLE_WORDS = {
  offline: 'Offline',
  server: 'Server trouble',
  app_outdated: 'Update this app to sync',
  server_outdated: 'Update the server to sync',
};

function Trouble() {
  const { syncing } = useActive();
  const trouble = useSyncStatus((status) => status.trouble);
  // Only counted while it is shown, so that a write online does not draw the header again.
  const waiting = useSyncStatus((status) => (status.trouble ? status.waiting : 0));
  if (!trouble) return null;
  const words = [TROUBLE_WORDS[trouble], waiting > 0 && `${countOf(waiting, 'change')} waiting`];
  return (
    <Notice
      isNews
      icon="cloud-off-outline"
      text={words.filter(Boolean).join(' · ')}
      after={
        <TextLink tone="onSelected" onPress={syncing.syncNow}>
          Retry
        </TextLink>
      }
      style={styles.strip}
    />
  );
}

function NotSavedNotice({ notSaved }) {
  if (usePathname() === '/not-saved') return null;
  return (
    <Notice
      kind="error"
      text={`${countOf(notSaved.length, 'change')} not saved. ${notSaved.at(-1).message}`}
      after={
        <TextLink tone="errorText" onPress={() => router.push('/not-saved')}>
          Review
        </TextLink>
      }
      style={styles.strip}
    />
  );
}

/** Says nothing while all is well. */
export function SyncStrip() {
  const { engine } = useActive();
  const project = useProjectScope();
  const notSaved = useNotSaved();
  const isFull = useSyncStatus((status) => status.storageFull);
  return (
    <Column>
      <Trouble />
      <DeletionNotices style={styles.strip} />
      {isFull && (
        <Notice
          kind="error"
          text="This device’s storage is full. Free some space so that your work can be kept here."
          style={styles.strip}
        />
      )}
      {notSaved.length > 0 && <NotSavedNotice notSaved={notSaved} />}
      {[engine.account, project].filter(Boolean).map((scope) => (
        <RestoredNotice key={scope.id} scope={scope} style={styles.strip} />
      ))}
    </Column>
  );
}

const styles = StyleSheet.create({ strip: { borderRadius: 0, paddingLeft: 16, paddingRight: 8 } });
