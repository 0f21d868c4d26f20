import { capitalized } from '@startup-workspace/domain';
import { useIsWhole } from '@/sync/hooks';
import { EmptyState, Loading } from '../ui/basics/EmptyState';
import { Header } from './Header';
import { Page } from './Page';

/** The screen for a link to a record that is not on this device. */
export function MissingRecord({ noun }) {
  const isWhole = useIsWhole();
  return (
    <Page header={<Header title={capitalized(noun)} />}>
      {isWhole ? (
        <EmptyState
          icon="help-circle-outline"
          title={`This ${noun} isn’t here`}
          text="It was deleted, belongs to another project, or has not synced yet."
        />
      ) : (
        <Loading text="Loading the project…" />
      )}
    </Page>
  );
}
