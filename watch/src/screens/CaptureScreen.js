import { useRef, useState } from 'react';
import { create } from 'zustand';
import { CaptureInput } from '../device/CaptureInput';
import { watch } from '../running';
import { BackCap, Column } from '../ui/layouts';
import { Text } from '../ui/Text';

/** Outlives the screen, so that going back loses no typing. */
const useDraft = create(() => ({ text: '' }));
const setDraft = (text) => useDraft.setState({ text });
watch.artwork.subscribe(({ userId }, before) => userId !== before.userId && setDraft(''));

export function CaptureScreen({ open, back }) {
  const { text } = useDraft();
  const [problem, setProblem] = useState(null);
  const isSaving = useRef(false);

  async function save(said) {
    if (isSaving.current) return;
    isSaving.current = true;
    try {
      await watch.captures.add(said);
      setDraft('');
      open('captures');
    } catch (error) {
      isSaving.current = false;
      setDraft(said);
      setProblem(error.message);
    }
  }

  return (
    <Column>
      <BackCap onBack={back}>
        <Text variant="title">Capture</Text>
      </BackCap>
      {problem && (
        <Text role="alert" variant="meta" tone="error">
          {problem}
        </Text>
      )}
      <CaptureInput
        text={text}
        onChange={setDraft}
        onSave={save}
        onCancel={back}
        onFailure={setProblem}
      />
    </Column>
  );
}
