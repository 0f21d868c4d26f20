import { ascending, countOf, CREATION } from '@startup-workspace/domain';
import { router } from 'expo-router';
import { View } from 'react-native';
import { useCan, useIsWhole, useTable } from '@/sync/hooks';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { Button } from '../ui/basics/Button';
import { CardRow, edgesOf } from '../ui/basics/Card';
import { EmptyState, Loading } from '../ui/basics/EmptyState';
import { Icon } from '../ui/basics/Icon';
import { IconButton } from '../ui/basics/IconButton';
import { ListItem } from '../ui/lists/ListItem';
import { openSheet } from '../ui/overlays/sheet';
import { PresentationForm } from './PresentationForm';
import { useSlides } from './slides';

const open = (id) => router.push(`/presentation/${id}`);
const add = () => openSheet(<PresentationForm onSaved={open} />);

function PresentationRow({ presentation }) {
  const { id, title, durationMin } = presentation;
  return (
    <ListItem
      icon="presentation"
      title={title}
      detail={`${countOf(useSlides(presentation).length, 'slide')} · ${countOf(durationMin, 'minute')}`}
      after={<Icon name="chevron-right" />}
      onPress={() => open(id)}
    />
  );
}

export function PresentationsScreen() {
  const isWhole = useIsWhole();
  const canEdit = useCan('work.edit');
  const presentations = useTable('presentation')
    .all()
    .sort(ascending(...CREATION))
    .reverse();

  const header = (
    <Header title="Presentations">
      {canEdit && <IconButton icon="plus" label="New presentation" tone="link" onPress={add} />}
    </Header>
  );
  const none = isWhole ? (
    <EmptyState
      icon="presentation"
      title="No presentations yet"
      text={
        canEdit
          ? 'Add your pitch as slide pictures, and present it against the clock.'
          : 'When a teammate adds one, you can present it here.'
      }
    >
      {canEdit && <Button onPress={add}>Create a presentation</Button>}
    </EmptyState>
  ) : (
    <Loading text="Loading the project…" />
  );
  return (
    <Page header={header}>
      {presentations.length === 0 && none}
      <View>
        {presentations.map((presentation, i) => (
          <CardRow key={presentation.id} {...edgesOf(i, presentations)}>
            <PresentationRow presentation={presentation} />
          </CardRow>
        ))}
      </View>
    </Page>
  );
}
