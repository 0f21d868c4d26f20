import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { usePreference } from '@/sync/hooks';
import { Icon } from '../ui/basics/Icon';
import { Row } from '../ui/basics/Row';
import { TextLink } from '../ui/basics/TextLink';
import { BareInput } from '../ui/forms/BareInput';
import { FieldError } from '../ui/forms/FieldError';

/** A line that adds to a list in place and stays ready for the next. `onAdd(text)` may throw. */
export function AddRow({ label, draftKey, onAdd }) {
  const [text, setDraft] = usePreference(draftKey, '');
  const setText = (typed) => setDraft(typed || undefined);
  const [error, setError] = useState(null);
  function add() {
    if (!text.trim()) return;
    setText('');
    setError(null);
    onAdd(text).catch(({ message }) => {
      setText(text);
      setError(message);
    });
  }
  return (
    <View style={styles.adder}>
      <Row gap={14}>
        <Icon name="plus" tone="link" />
        {/* Leaving the field adds what is in it, so that typing is never lost. */}
        <BareInput
          label={label}
          placeholder={label}
          value={text}
          onChangeText={setText}
          onEnter={add}
          onBlur={add}
          style={styles.input}
        />
        {text.trim() !== '' && <TextLink onPress={add}>Add</TextLink>}
      </Row>
      <FieldError message={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  adder: { paddingLeft: 15, paddingRight: 8, paddingVertical: 4 },
  input: { flex: 1, minWidth: 0 },
});
