import { router } from 'expo-router';
import { openProject } from '@/auth/session';
import { reporting } from '../editing/perform';

/** Makes the write that ends my access, and goes to the picker. The write is sent when it can be. */
export const leaveWith = (scope, write) =>
  reporting(
    scope.write([write]).then(() => {
      openProject(null);
      if (router.canDismiss()) router.dismissAll();
      router.replace('/projects');
    }),
  );
