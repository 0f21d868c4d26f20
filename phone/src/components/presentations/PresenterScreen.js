import { Redirect, Stack, useLocalSearchParams } from 'expo-router';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';
import { useAwake } from '@/device/display/useAwake';
import { goBack } from '@/navigation/destination';
import { useActive, useRecord } from '@/sync/hooks';
import { PAGE_PADDING, radius } from '@/theme';
import { Header, HeaderTitle } from '../layout/Header';
import { MissingRecord } from '../layout/MissingRecord';
import { Column, Page } from '../layout/Page';
import { Button } from '../ui/basics/Button';
import { IconButton } from '../ui/basics/IconButton';
import { Row } from '../ui/basics/Row';
import { StatusText } from '../ui/basics/StatusText';
import { WatchStatus } from '../watch/WatchStatus';
import { SlidePicture } from './SlidePicture';
import { useSlidePictures, useSlides } from './slides';
import { TalkTimer } from './TalkTimer';
import { useTalk } from './useTalk';

const TURNS_WITH_PHONE = { orientation: 'all' };

function Steps({ talk, index, count }) {
  return (
    <Row>
      <Button
        repeats
        style={styles.step}
        mode="outlined"
        label="Previous slide"
        disabled={index === 0}
        onPress={() => talk.step(-1)}
      >
        Previous
      </Button>
      <Button
        repeats
        style={styles.step}
        label="Next slide"
        disabled={index === count - 1}
        onPress={() => talk.step(1)}
      >
        Next
      </Button>
    </Row>
  );
}

function Upright({ title, status, slide, controls }) {
  const stage = (
    <Column role="main" style={styles.stage}>
      {status}
      {slide}
    </Column>
  );
  return <Page header={<Header closes title={title} />} list={stage} footer={controls} />;
}

/** The slide takes the whole height, beside a rail of controls. */
function Sideways({ title, status, slide, controls }) {
  const { top, right, bottom, left } = useSafeAreaInsets();
  const clear = { marginTop: top, marginRight: right, marginBottom: bottom, marginLeft: left };
  return (
    <View role="main" style={[styles.sideways, clear]}>
      {slide}
      <ScrollView style={styles.rail} contentContainerStyle={styles.railContent}>
        <View>
          <Row>
            <HeaderTitle style={styles.fill}>{title}</HeaderTitle>
            <IconButton icon="close" label="Close" tone="link" onPress={goBack} />
          </Row>
          {status}
        </View>
        {controls}
      </ScrollView>
    </View>
  );
}

function Presenter({ presentation, slides }) {
  useAwake();
  const talk = useTalk(presentation, slides.length);
  const pictures = useSlidePictures(slides);
  const index = Math.min(useStore(talk.state).currentIndex, slides.length - 1);
  const { width, height } = useWindowDimensions();
  const Layout = width > height ? Sideways : Upright;
  return (
    <>
      <Stack.Screen options={TURNS_WITH_PHONE} />
      <Layout
        title={presentation.title}
        status={
          <Row wrap style={styles.status}>
            <StatusText variant="row" text={`Slide ${index + 1} of ${slides.length}`} />
            <WatchStatus />
          </Row>
        }
        slide={
          <SlidePicture
            picture={pictures[index]}
            label={`Slide ${index + 1}`}
            style={styles.slide}
          />
        }
        controls={
          <View style={styles.controls}>
            <TalkTimer talk={talk} />
            <Steps talk={talk} index={index} count={slides.length} />
          </View>
        }
      />
    </>
  );
}

function WithSlides({ presentation }) {
  const slides = useSlides(presentation);
  // Until the waiting slides are read, the deck would seem shorter and the place would be lost.
  const isRead = useStore(useActive().pictures.state, (state) => state.isRead);
  if (!isRead) return null;
  if (slides.length === 0) return <Redirect href={`/presentation/${presentation.id}`} />;
  return <Presenter presentation={presentation} slides={slides} />;
}

export function PresenterScreen() {
  const presentation = useRecord('presentation', useLocalSearchParams().id);
  if (!presentation) return <MissingRecord noun="presentation" />;
  return <WithSlides key={presentation.id} presentation={presentation} />;
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  stage: { flex: 1, padding: PAGE_PADDING, gap: 12 },
  status: { justifyContent: 'space-between' },
  slide: { flex: 1, borderRadius: radius.card },
  controls: { gap: 12 },
  sideways: { flex: 1, flexDirection: 'row', padding: 8, gap: 12 },
  rail: { width: 200, flexGrow: 0, flexShrink: 0 },
  railContent: { flexGrow: 1, justifyContent: 'space-between', gap: 8 },
  step: { flex: 1, minHeight: 56, borderRadius: 28, paddingHorizontal: 8 },
});
