import { byOrder, createWrite, deleteWrite, updateWrite } from '@startup-workspace/domain';
import { StyleSheet, View } from 'react-native';
import { newId } from '@/device/system/ids';
import { useProjectScope, useTable } from '@/sync/hooks';
import { AddRow } from '../editing/AddRow';
import { perform, quoted } from '../editing/perform';
import { Card, rowLine } from '../ui/basics/Card';
import { CheckCircle } from '../ui/basics/CheckCircle';
import { IconButton } from '../ui/basics/IconButton';
import { ProgressBar } from '../ui/basics/ProgressBar';
import { Text } from '../ui/basics/Text';
import { SectionHeader } from '../ui/lists/SectionHeader';

export function Checklist({ taskId, canEdit }) {
  const scope = useProjectScope();
  const items = useTable('checklistItem').where('taskId', taskId).sort(byOrder);
  const done = items.filter((item) => item.done).length;
  if (items.length === 0 && !canEdit) return null;
  const toggle = (item) =>
    perform(scope, [updateWrite('checklistItem', item.id, { done: !item.done })]);
  return (
    <View>
      <SectionHeader title="Checklist">
        {items.length > 0 && <Text variant="meta">{`${done} of ${items.length}`}</Text>}
      </SectionHeader>
      {items.length > 0 && (
        <View style={styles.bar}>
          <ProgressBar label="Checklist progress" value={done} max={items.length} />
        </View>
      )}
      <Card padded={false}>
        {items.map((item) => (
          <View key={item.id} style={rowLine}>
            <CheckCircle
              square
              checked={item.done}
              label={item.text}
              onPress={canEdit ? () => toggle(item) : undefined}
            />
            <Text tone={item.done ? 'muted' : undefined} style={styles.text}>
              {item.text}
            </Text>
            {canEdit && (
              <IconButton
                icon="close"
                size={18}
                label={`Remove ${item.text}`}
                onPress={() =>
                  perform(
                    scope,
                    [deleteWrite('checklistItem', item.id)],
                    `Removed ${quoted(item.text)}`,
                  )
                }
              />
            )}
          </View>
        ))}
        {canEdit && (
          <AddRow
            label="Add an item"
            draftKey={`draft/${taskId}/item`}
            onAdd={(text) => scope.write([createWrite('checklistItem', newId(), { taskId, text })])}
          />
        )}
      </Card>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { marginBottom: 8 },
  text: { flex: 1, paddingVertical: 8 },
});
