import { router } from 'expo-router';
import { Page } from '../layout/Page';
import { Button } from '../ui/basics/Button';
import { EmptyState } from '../ui/basics/EmptyState';

export function NotFoundScreen() {
  return (
    <Page>
      <EmptyState icon="map-marker-question-outline" title="There is no such page">
        <Button onPress={() => router.replace('/')}>Go to Today</Button>
      </EmptyState>
    </Page>
  );
}
