import { focusManager } from '@tanstack/react-query';
import { Redirect, router, useGlobalSearchParams, usePathname } from 'expo-router';
import { useEffect } from 'react';
import { useStore } from 'zustand';
import { useSession } from '@/auth/session';
import { onNotificationTap } from '@/device/notifications/notifications';
import { rememberDestination } from '@/navigation/destination';
import { ActiveContext, ProjectContext } from '@/sync/hooks';
import { PageStack } from '../layout/PageStack';
import { SheetHost } from '../ui/overlays/sheet';
import { hideToast } from '../ui/overlays/toast';
import { linkWatch } from './loadLateCode';

function ToSignIn() {
  const pathname = usePathname();
  const params = useGlobalSearchParams();
  useEffect(() => rememberDestination(pathname, params), [pathname, params]);
  return <Redirect href="/sign-in" />;
}

function SignedIn({ active }) {
  const projectId = useStore(active.preferences.store, (state) => state.projectId);
  useEffect(() => {
    // Reading the rest of the cache and syncing wait until the first screen has been drawn.
    function begin() {
      active.syncing.follow(projectId);
      active.reminders.follow(projectId);
      active.pictureCache.follow(projectId);
      // Only a head start: the first write loads them too, and reports it if that fails.
      active.engine.loadSchemas().then(linkWatch, linkWatch);
    }
    const idle = requestIdleCallback(begin, { timeout: 1000 });
    const stopListening = focusManager.subscribe(
      (isFocused) => isFocused && active.reminders.follow(projectId),
    );
    return () => {
      stopListening();
      cancelIdleCallback(idle);
      hideToast();
    };
  }, [active, projectId]);

  useEffect(() => onNotificationTap(router.navigate), []);

  return (
    <ActiveContext value={active}>
      <ProjectContext value={projectId && active.engine.project(projectId)}>
        <PageStack />
        <SheetHost key={projectId} />
      </ProjectContext>
    </ActiveContext>
  );
}

/** Everything behind sign-in. A new sign-in starts its screens afresh, so nothing of the last shows. */
export function SignedInGate() {
  const active = useSession((session) => session.active);
  return active ? <SignedIn key={active.engine.deviceId} active={active} /> : <ToSignIn />;
}
