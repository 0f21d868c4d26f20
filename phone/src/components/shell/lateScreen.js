import { lazy, Suspense } from 'react';
import { Page } from '../layout/Page';
import { Loading } from '../ui/basics/EmptyState';
import { loadLateCode } from './loadLateCode';

/** A route's component for a screen that `lateCode.js` exports. */
export function lateScreen(name) {
  const Screen = lazy(async () => ({ default: (await loadLateCode())[name] }));
  const fallback = (
    <Page>
      <Loading text="Opening…" />
    </Page>
  );
  return function LateScreen() {
    return (
      <Suspense fallback={fallback}>
        <Screen />
      </Suspense>
    );
  };
}
