import { requireNativeModule } from 'expo';
import { useEffect, useEffectEvent } from 'react';
import { Pill } from '../ui/buttons';
import { Text } from '../ui/Text';

const dictation = requireNativeModule('Dictation');

/** Opens the system's screen for speech or typing, and saves its result. `text` is one that failed to save. */
export function CaptureInput({ text, onSave, onCancel, onFailure }) {
  const ask = () =>
    dictation.ask('Capture').then(
      (said) => (said ? onSave(said) : onCancel()),
      () => onFailure('This watch’s input screen didn’t open.'),
    );
  const askAtOnce = useEffectEvent(() => text || ask());
  useEffect(() => {
    askAtOnce();
  }, []);
  if (!text) return <Pill primary icon="microphone" title="Speak or type" onPress={ask} />;
  return (
    <>
      <Text numberOfLines={3}>{text}</Text>
      <Pill primary title="Save" onPress={() => onSave(text)} />
      <Pill title="Start again" onPress={ask} />
    </>
  );
}
