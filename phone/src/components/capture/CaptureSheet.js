import { countOf } from '@startup-workspace/domain';
import { useRef, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { PAGE_PADDING, TIGHT_TEXT_SCALE } from '@/theme';
import { useTaskFields } from '../tasks/FieldChips';
import { BLANK_TASK } from '../tasks/labels';
import { Button } from '../ui/basics/Button';
import { Chip, ChipChoice, ChipRow } from '../ui/basics/Chip';
import { IconButton } from '../ui/basics/IconButton';
import { Notice } from '../ui/basics/Notice';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { BareInput } from '../ui/forms/BareInput';
import { closeSheet, openSheet } from '../ui/overlays/sheet';
import { useCapture } from './useCapture';

const KINDS = { task: 'Task', note: 'Note' };
const HINTS = { task: 'Call Lena tomorrow !high ~30m', note: 'Anything worth keeping' };
const MOST_COMPLETIONS = 6;

/** `start` may bring a `milestoneId`, or `text` from a link or a share. Nothing is saved until asked. */
export const openCapture = (start = {}) => openSheet(<CaptureSheet start={start} />);

function Outcome({ outcome, onUndo }) {
  if (!outcome) return null;
  if (outcome.error) return <Notice kind="error" text={outcome.error} />;
  return (
    <Notice
      isNews
      kind="success"
      text={outcome.message}
      after={
        <TextLink tone="success" onPress={onUndo}>
          Undo
        </TextLink>
      }
    />
  );
}

function CaptureSheet({ start }) {
  const capture = useCapture(start);
  const { text, kind, listItems, completions } = capture;
  const task = { ...BLANK_TASK, ...capture.fields };
  const fields = useTaskFields(task);
  const [picking, setPicking] = useState(null);
  const input = useRef(null);
  const isList = listItems.length > 1;
  const keepingFocus = (act) => (value) => {
    act(value);
    input.current?.focus();
  };
  const save = keepingFocus(() => capture.save(isList ? listItems : [text]));

  if (picking) {
    const { field, Menu } = picking;
    return (
      <Menu
        task={task}
        onChange={(values) => capture.pick(field, values)}
        onClose={() => setPicking(null)}
      />
    );
  }
  return (
    <View style={styles.sheet}>
      <Row gap={0}>
        <Fill>
          <ChipChoice
            label="Kind"
            options={KINDS}
            value={kind}
            onChange={keepingFocus(capture.setKind)}
          />
        </Fill>
        <Text variant="meta" maxFontSizeMultiplier={TIGHT_TEXT_SCALE}>
          Saves to Inbox
        </Text>
        <View style={styles.close}>
          <IconButton icon="close" label="Close" onPress={closeSheet} />
        </View>
      </Row>
      <Outcome outcome={capture.outcome} onUndo={keepingFocus(capture.undo)} />
      <ScrollView keyboardShouldPersistTaps="always">
        <BareInput
          autoFocus
          multiline
          // It stops growing, so that the chips stay in sight.
          scrollEnabled
          ref={input}
          label="Capture text"
          placeholder={HINTS[kind]}
          value={text}
          onChangeText={capture.setText}
          onEnter={save}
          style={styles.input}
        />
        <ChipRow>
          {completions.length > 0
            ? completions
                .slice(0, MOST_COMPLETIONS)
                .map(({ name, text: completed }) => (
                  <Chip
                    key={completed}
                    text={name}
                    onPress={keepingFocus(() => capture.setText(completed))}
                  />
                ))
            : !isList &&
              fields
                .filter((one) => one.text)
                .map(({ field, name, icon, text: value }) => (
                  <Chip
                    key={field}
                    selected
                    icon={icon}
                    text={value}
                    endIcon="close"
                    label={`Remove ${name.toLowerCase()}: ${value}`}
                    onPress={keepingFocus(() => capture.clear(field))}
                  />
                ))}
          {isList && (
            <TextLink onPress={keepingFocus(() => capture.save([text]))}>
              Save as one task instead
            </TextLink>
          )}
        </ChipRow>
      </ScrollView>
      <Row wrap gap={0} style={styles.actions}>
        <Row wrap gap={0} style={styles.buttons}>
          {kind === 'task' &&
            fields.map((field) => (
              <IconButton
                key={field.field}
                icon={field.icon}
                label={field.name}
                tone={field.text ? 'link' : 'muted'}
                onPress={() => setPicking(field)}
              />
            ))}
        </Row>
        <Button disabled={!text.trim()} onPress={save}>
          {isList ? `Save ${countOf(listItems.length, 'task')}` : 'Save'}
        </Button>
      </Row>
    </View>
  );
}

const styles = StyleSheet.create({
  sheet: { flexShrink: 1, paddingHorizontal: PAGE_PADDING, paddingTop: 10, gap: 4 },
  close: { marginRight: -10 },
  input: { fontSize: 18, maxHeight: 200 },
  actions: { justifyContent: 'flex-end' },
  buttons: { flexGrow: 1, flexShrink: 1, marginLeft: -10 },
});
