import { ascending, CREATION } from '@startup-workspace/domain';
import { sampleProject } from '@startup-workspace/domain/sample';
import { router } from 'expo-router';
import { useEffect, useState } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { useSession } from '@/auth/session';
import { newId } from '@/device/system/ids';
import { deviceTimeZone } from '@/device/time/clock';
import { goBack } from '@/navigation/destination';
import { useAccountTable, useActive, useProjectScope, useSyncStatus } from '@/sync/hooks';
import { reporting } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { Avatar } from '../ui/basics/Avatar';
import { Button } from '../ui/basics/Button';
import { Card, CardRow, edgesOf } from '../ui/basics/Card';
import { Loading } from '../ui/basics/EmptyState';
import { Icon } from '../ui/basics/Icon';
import { IconButton } from '../ui/basics/IconButton';
import { Notice } from '../ui/basics/Notice';
import { ListItem } from '../ui/lists/ListItem';
import { enterProject } from './enterProject';
import { ROLE_TITLES, STAGE_TITLES } from './labels';
import { NewProjectForm } from './NewProjectForm';

async function addSample(engine) {
  const id = newId();
  const { fields, writes, madeAt } = sampleProject({
    userId: engine.user.id,
    now: Date.now(),
    newId,
  });
  await engine.createProject(
    id,
    { ...fields, timeZone: deviceTimeZone() },
    { more: writes, madeAt },
  );
  enterProject(id);
}

/** The server's list, and the projects made here that it doesn't know yet. */
function useProjects() {
  const listings = useAccountTable('projectListing');
  const founded = useSyncStatus((status) => status.founded);
  const known = new Set(listings.withDeleted().map(({ id }) => id));
  return [...listings.all(), ...founded.filter(({ id }) => !known.has(id))].sort(
    ascending(...CREATION),
  );
}

export function ProjectPickerScreen() {
  const { engine, syncing } = useActive();
  const current = useProjectScope();
  const projects = useProjects();
  const notice = useSession((session) => session.notice);
  const isListed = useStore(engine.account.state, (state) => state.whole);
  const isOffline = useSyncStatus((status) => status.trouble !== null);
  const [isAdding, setIsAdding] = useState(false);
  const [isSampling, setIsSampling] = useState(false);
  useEffect(() => {
    syncing.syncNow();
  }, [syncing]);

  function trySample() {
    if (isSampling) return;
    setIsSampling(true);
    reporting(addSample(engine)).then(() => setIsSampling(false));
  }

  const header = (
    <Header title="Projects" onBack={current ? goBack : null}>
      <IconButton
        icon="cog-outline"
        label="Settings"
        tone="link"
        onPress={() => router.push('/settings')}
      />
    </Header>
  );
  if (!isListed && !isOffline && projects.length === 0) {
    return (
      <Page header={header}>
        <Loading text="Loading your projects…" />
      </Page>
    );
  }
  return (
    <Page header={header}>
      {notice && <Notice kind="warning" text={notice} />}
      {projects.length > 0 && (
        <View>
          {projects.map(({ id, name, role, stage }, index) => (
            <CardRow key={id} {...edgesOf(index, projects)}>
              <ListItem
                label={`${name}, ${ROLE_TITLES[role]}`}
                title={name}
                detail={`${ROLE_TITLES[role]} · ${STAGE_TITLES[stage]}`}
                before={<Avatar name={name.replace(/\(.*\)/, '') || name} size={40} />}
                after={
                  <Icon
                    name={id === current?.id ? 'check' : 'chevron-right'}
                    tone={id === current?.id ? 'link' : 'muted'}
                  />
                }
                onPress={() => enterProject(id)}
              />
            </CardRow>
          ))}
        </View>
      )}
      {projects.length === 0 || isAdding ? (
        <NewProjectForm
          title={projects.length === 0 ? 'Create your first project' : 'New project'}
        />
      ) : (
        <Button mode="outlined" onPress={() => setIsAdding(true)}>
          New project
        </Button>
      )}
      <Card padded={false}>
        <ListItem
          icon="lightbulb-on-outline"
          title="Try a sample project"
          detail="A made-up startup with a full day to explore"
          onPress={trySample}
        />
        <ListItem
          icon="email-open-outline"
          title="Join with an invite link"
          onPress={() => router.push('/invite')}
        />
      </Card>
    </Page>
  );
}
