import { can, countOf, durationText, updateWrite } from '@startup-workspace/domain';
import { router } from 'expo-router';
import { useState } from 'react';
import { View } from 'react-native';
import { ACCOUNT_EXPORT } from '@/api/accountApi';
import { signOut } from '@/auth/session';
import { saveDownload } from '@/device/files/files';
import { PROJECT_PAGES } from '@/navigation/tables';
import {
  useActive,
  useProfile,
  useProject,
  useProjectScope,
  useRole,
  useSyncStatus,
} from '@/sync/hooks';
import { perform, reporting } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { CAPACITY_CHOICES, useCapacity } from '../plan/useCapacity';
import { unsavedTextCount } from '../tasks/useTaskText';
import { Avatar } from '../ui/basics/Avatar';
import { Card } from '../ui/basics/Card';
import { Icon } from '../ui/basics/Icon';
import { ListItem } from '../ui/lists/ListItem';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { confirm, openChoice } from '../ui/overlays/menus';
import { openSheet } from '../ui/overlays/sheet';
import { MorningReminder } from './MorningReminder';
import { NameForm, PasswordForm } from './ProfileForms';
import { ReminderDetails } from './ReminderDetails';

const chevron = <Icon name="chevron-right" />;

function ProjectPages() {
  const role = useRole();
  const project = useProject();
  if (!project) return null;
  return (
    <View>
      <SectionHeader title={project.name} />
      <Card padded={false}>
        {PROJECT_PAGES.filter(({ permission }) => !permission || can(role, permission)).map(
          ({ href, title, icon }) => (
            <ListItem
              key={href}
              icon={icon}
              title={title}
              after={chevron}
              onPress={() => router.push(href)}
            />
          ),
        )}
      </Card>
    </View>
  );
}

function ExportData() {
  const { client } = useActive();
  const [isBusy, setIsBusy] = useState(false);
  function start() {
    if (isBusy) return;
    setIsBusy(true);
    reporting(saveDownload(client, ACCOUNT_EXPORT)).then(() => setIsBusy(false));
  }
  return (
    <ListItem
      icon="download-outline"
      title="Export my data"
      detail={isBusy ? 'Preparing the archive…' : 'Your account and projects, with their pictures'}
      onPress={start}
    />
  );
}

function SignOut() {
  const active = useActive();
  const { engine, pictures, preferences } = active;
  const refused = useSyncStatus((status) => status.notSaved.length);
  async function ask() {
    // From storage, since another tab or a project that is not open may have some.
    await engine.scopesWithQueue();
    const unsent =
      engine.status.getState().waiting +
      refused +
      unsavedTextCount(preferences) +
      (await pictures.read()).length;
    if (unsent === 0) return signOut(active);
    return confirm({
      title: `${countOf(unsent, 'change')} not on the server`,
      text: 'Signing out clears this device, so those changes would be lost. Stay signed in until they are sent to keep them.',
      action: 'Sign out anyway',
      onConfirm: () => reporting(signOut(active)),
    });
  }
  return (
    <ListItem icon="logout" tone="errorText" title="Sign out" onPress={() => reporting(ask())} />
  );
}

export function SettingsScreen() {
  const { engine } = useActive();
  const { id, displayName, email } = useProfile();
  const hasProject = Boolean(useProjectScope());
  const { usual } = useCapacity();
  const chooseCapacity = () =>
    openChoice({
      title: 'Time for tasks on a usual day',
      options: CAPACITY_CHOICES.map((value) => ({ value, title: durationText(value) })),
      value: usual,
      onChoose: (dayCapacityMin) =>
        perform(engine.account, [updateWrite('profile', id, { dayCapacityMin })]),
    });
  return (
    <Page header={<Header title="Settings" />}>
      <Card padded={false}>
        <ListItem
          title={displayName}
          detail={email}
          detailLines={1}
          before={<Avatar name={displayName} size={40} />}
          after={<Icon name="pencil-outline" />}
          onPress={() => openSheet(<NameForm />)}
        />
      </Card>
      <Card padded={false}>
        <ListItem
          icon="qrcode"
          title="QR codes"
          detail="On this phone and your watch"
          after={chevron}
          onPress={() => router.push('/qr-codes')}
        />
        <ListItem
          icon="timer-sand"
          title="Day capacity"
          detail={`${durationText(usual)} for tasks`}
          after={chevron}
          onPress={chooseCapacity}
        />
        <MorningReminder />
        <ReminderDetails />
        <ListItem
          icon="lock-outline"
          title="Change password"
          after={chevron}
          onPress={() => openSheet(<PasswordForm />)}
        />
      </Card>
      {hasProject && <ProjectPages />}
      <Card padded={false}>
        <ListItem
          icon="swap-horizontal"
          title="Switch project"
          after={chevron}
          onPress={() => router.navigate('/projects')}
        />
        <ExportData />
        <SignOut />
        <ListItem
          icon="account-remove-outline"
          tone="errorText"
          title="Delete account"
          onPress={() => router.push('/delete-account')}
        />
      </Card>
    </Page>
  );
}
