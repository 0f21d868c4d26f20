// Loaded lazily, with the camera and the text recogniser.
import { cardFieldsOf, guideIn } from '@startup-workspace/domain';
import { CameraView, useCameraPermissions } from 'expo-camera';
import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { cardCropOf } from '@/device/camera/cardCrop';
import { recognizeLines } from '@/device/camera/textRecognition';
import { firstFrameIn } from '@/device/display/firstFrame';
import { compressed } from '@/device/pictures/pictures';
import { radius } from '@/theme';
import { reporting } from '../editing/perform';
import { Button } from '../ui/basics/Button';
import { EmptyState } from '../ui/basics/EmptyState';
import { StatusText } from '../ui/basics/StatusText';

/** `onCard` gets the picture as `base64` and the `fields` that were read, which may all be empty. */
export default function CardCamera({ onCard, onManual }) {
  const [permission, askAgain] = useCameraPermissions({ request: true });
  const camera = useRef(null);
  const frame = useRef(null);
  const [preview, setPreview] = useState(null);
  const [state, setState] = useState('starting');

  async function awaitPicture() {
    // The screen may have been left while the camera started.
    if (!frame.current) return;
    await firstFrameIn(frame.current);
    setState('ready');
  }

  async function scan() {
    setState('reading');
    const photo = await camera.current.takePictureAsync({ shutterSound: false });
    const { uri, base64 } = await compressed(photo.uri, { crop: cardCropOf(preview, photo) });
    // A card that cannot be read is still worth keeping.
    onCard({ base64, fields: cardFieldsOf(await recognizeLines(uri).catch(() => [])) });
  }

  const manual = (
    <Button mode="outlined" onPress={onManual}>
      Enter details by hand
    </Button>
  );
  if (!permission?.granted || state === 'failed') {
    const why =
      state === 'failed'
        ? 'The camera could not be started.'
        : 'Allow it in this device’s settings to scan.';
    return (
      <EmptyState
        icon="camera-off-outline"
        title="Scanning needs the camera"
        text={`It photographs the card, and the text is read on this device. ${why}`}
      >
        {permission?.canAskAgain && state !== 'failed' && (
          <Button onPress={askAgain}>Allow the camera</Button>
        )}
        {manual}
      </EmptyState>
    );
  }
  const guide = preview && guideIn(preview);
  return (
    <>
      <View
        ref={frame}
        style={styles.preview}
        onLayout={({ nativeEvent }) => setPreview(nativeEvent.layout)}
      >
        <CameraView
          ref={camera}
          facing="back"
          style={styles.camera}
          onCameraReady={awaitPicture}
          onMountError={() => setState('failed')}
        />
        {guide && (
          <View
            style={[
              styles.guide,
              { left: guide.x, top: guide.y, width: guide.width, height: guide.height },
            ]}
          />
        )}
      </View>
      <StatusText
        tone="muted"
        text={state === 'reading' ? 'Reading the card…' : 'Fit the card inside the frame.'}
      />
      <Button
        disabled={state === 'starting'}
        busy={state === 'reading'}
        onPress={() => reporting(scan()).then(() => setState('ready'))}
      >
        Scan card
      </Button>
      {manual}
    </>
  );
}

const styles = StyleSheet.create({
  preview: {
    aspectRatio: 4 / 3,
    borderRadius: radius.tile,
    overflow: 'hidden',
    backgroundColor: '#000000',
  },
  camera: { flex: 1 },
  guide: {
    position: 'absolute',
    borderWidth: 2,
    borderColor: '#ffffff',
    borderRadius: radius.card,
    boxShadow: '0 0 0 400px rgba(0,0,0,0.45)',
  },
});
