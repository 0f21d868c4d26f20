import { countOf, deleteWrite, LIMITS, slideWithin } from '@startup-workspace/domain';
import { router, useLocalSearchParams } from 'expo-router';
import { StyleSheet, View } from 'react-native';
import { goBack } from '@/navigation/destination';
import { useCan, useProjectScope, useRecord } from '@/sync/hooks';
import { perform, quoted, reporting } from '../editing/perform';
import { Header } from '../layout/Header';
import { MissingRecord } from '../layout/MissingRecord';
import { Page } from '../layout/Page';
import { Button } from '../ui/basics/Button';
import { EmptyState } from '../ui/basics/EmptyState';
import { IconButton } from '../ui/basics/IconButton';
import { Notice } from '../ui/basics/Notice';
import { Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { openMenu } from '../ui/overlays/menus';
import { openSheet } from '../ui/overlays/sheet';
import { PresentationForm } from './PresentationForm';
import { SlideGrid } from './SlideGrid';
import { useSlides } from './slides';
import { UploadProgress } from './UploadProgress';
import { useAddSlides } from './useAddSlides';
import { usePlace } from './useTalk';

function PresentButtons({ presentation, slideCount }) {
  const { place, rewind } = usePlace(presentation);
  const present = () => router.push(`/present/${presentation.id}`);
  const index = slideWithin(place.currentIndex, slideCount);
  function presentFromStart() {
    rewind();
    present();
  }
  return (
    <Row wrap>
      {(index > 0 || place.timer.timerState !== 'idle') && (
        <Button mode="outlined" style={styles.button} onPress={present}>
          {`Resume at slide ${index + 1}`}
        </Button>
      )}
      <Button style={styles.button} onPress={presentFromStart}>
        Present
      </Button>
    </Row>
  );
}

function openPresentationMenu(scope, presentation) {
  const { id, title } = presentation;
  const edit = () => openSheet(<PresentationForm presentation={presentation} />);
  function remove() {
    goBack();
    perform(scope, [deleteWrite('presentation', id)], `Deleted ${quoted(title)}`);
  }
  openMenu({
    title,
    items: [
      { icon: 'pencil-outline', title: 'Edit title and duration', onPress: edit },
      { icon: 'delete-outline', title: 'Delete', tone: 'errorText', onPress: remove },
    ],
  });
}

function Details({ presentation }) {
  const { id, title, durationMin } = presentation;
  const scope = useProjectScope();
  const canEdit = useCan('work.edit');
  const slides = useSlides(presentation);
  const { add, preparing, problem } = useAddSlides(id, slides.length);
  const addSlides = canEdit && !preparing && (() => reporting(add()));
  const header = (
    <Header title="Presentation">
      {canEdit && (
        <IconButton
          icon="dots-vertical"
          label="More"
          tone="link"
          onPress={() => openPresentationMenu(scope, presentation)}
        />
      )}
    </Header>
  );
  return (
    <Page
      header={header}
      footer={
        slides.length > 0 && (
          <PresentButtons presentation={presentation} slideCount={slides.length} />
        )
      }
    >
      <View>
        <Text variant="title">{title}</Text>
        <Text variant="meta">{countOf(durationMin, 'minute')}</Text>
      </View>
      {problem && <Notice kind="error" text={problem} />}
      <UploadProgress presentationId={id} slides={slides} preparing={preparing} />
      {slides.length > 0 ? (
        <View>
          <SectionHeader
            title="Slides"
            count={slides.length}
            action={addSlides ? { text: 'Add slides', onPress: addSlides } : undefined}
          />
          <SlideGrid presentation={presentation} slides={slides} />
        </View>
      ) : (
        <EmptyState
          icon="image-multiple-outline"
          title="No slides yet"
          text={
            canEdit &&
            `Export your deck as pictures, then add them here. It can have up to ${LIMITS.slides} slides.`
          }
        >
          {addSlides && <Button onPress={addSlides}>Add slides</Button>}
        </EmptyState>
      )}
    </Page>
  );
}

export function PresentationScreen() {
  const presentation = useRecord('presentation', useLocalSearchParams().id);
  return presentation ? (
    <Details presentation={presentation} />
  ) : (
    <MissingRecord noun="presentation" />
  );
}

const styles = StyleSheet.create({ button: { flexGrow: 1 } });
