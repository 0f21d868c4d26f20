import { router } from 'expo-router';
import { Button } from '../ui/basics/Button';
import { EmptyState } from '../ui/basics/EmptyState';
import { Page } from '../layout/Page';

export function NotFoundScreen() {
  return (
    <Page>
      <EmptyState icon="map-marker-question-outline" title="There is no such page">
        <Button onPress={() => router.replace('/')}>Go to Today</Button>
      </EmptyState>
    </Page>
  );
}
