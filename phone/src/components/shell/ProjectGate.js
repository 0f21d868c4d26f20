import { Redirect, router, useGlobalSearchParams } from 'expo-router';
import { useEffect } from 'react';
import { useStore } from 'zustand';
import { openProject } from '@/auth/session';
import { useProject, useProjectScope, useSyncStatus } from '@/sync/hooks';
import { Page } from '../layout/Page';
import { PageStack } from '../layout/PageStack';
import { Button } from '../ui/basics/Button';
import { EmptyState, Loading } from '../ui/basics/EmptyState';

const UUID = /^[0-9a-f-]{36}$/;

function NotHereYet() {
  const isOffline = useSyncStatus((status) => status.trouble !== null);
  return (
    <Page>
      {isOffline ? (
        <EmptyState
          icon="cloud-off-outline"
          title="This project isn’t on this device yet"
          text="It will open as soon as the server can be reached."
        >
          <Button mode="outlined" onPress={() => router.navigate('/projects')}>
            Choose another project
          </Button>
        </EmptyState>
      ) : (
        <Loading text="Opening the project…" />
      )}
    </Page>
  );
}

function OpenProject({ scope }) {
  const isOpened = useStore(scope.state, (state) => state.opened);
  const project = useProject();
  useEffect(() => {
    scope.open();
  }, [scope]);
  if (project) return <PageStack />;
  return isOpened ? <NotHereYet /> : null;
}

/** Screens that need an open project. A link may name its own, as `?project=`. */
export function ProjectGate() {
  const scope = useProjectScope();
  const { project: linked } = useGlobalSearchParams();
  const isSwitching = UUID.test(linked ?? '');
  useEffect(() => {
    if (!isSwitching) return;
    openProject(linked);
    router.setParams({ project: undefined });
  }, [isSwitching, linked]);

  if (isSwitching && linked !== scope?.id) return null;
  return scope ? <OpenProject key={scope.id} scope={scope} /> : <Redirect href="/projects" />;
}
