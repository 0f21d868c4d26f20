import {
  ascending,
  can,
  capitalized,
  dayText,
  FORMER_MEMBER,
  isRecentlyDeleted,
  RECORD_TYPES,
  RESTORE_DAYS,
  restoreWrite,
} from '@startup-workspace/domain';
import { StyleSheet } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { useAnyRecord, useProjectScope, useRole, useTable } from '@/sync/hooks';
import { perform } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { cardItems, VirtualList } from '../layout/VirtualList';
import { CardRow } from '../ui/basics/Card';
import { EmptyState } from '../ui/basics/EmptyState';
import { ListItem } from '../ui/lists/ListItem';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';

const timeOf = ({ deletion, deletedAt }) => deletion.at ?? deletedAt;

function DeletedRow({ type, record, first, last }) {
  const scope = useProjectScope();
  const { today, dayOf } = useDayContext();
  const { noun, label } = RECORD_TYPES[type];
  const by = useAnyRecord('membership', record.deletion.by)?.displayName ?? FORMER_MEMBER;
  const title = record[label] || record.note || record.summary || capitalized(noun);
  return (
    <CardRow first={first} last={last}>
      <ListItem
        title={title}
        detail={`${capitalized(noun)} · deleted ${dayText(dayOf(timeOf(record)), today)} by ${by}`}
        detailLines={3}
        after={
          <TextLink
            label={`Restore ${title}`}
            onPress={() => perform(scope, [restoreWrite(type, record.id)], `Restored the ${noun}`)}
          >
            Restore
          </TextLink>
        }
      />
    </CardRow>
  );
}

const COMPONENTS = { deleted: DeletedRow };

export function DeletedScreen() {
  const dayContext = useDayContext();
  const role = useRole();
  const tables = {
    task: useTable('task'),
    milestone: useTable('milestone'),
    contact: useTable('contact'),
    followUp: useTable('followUp'),
    interaction: useTable('interaction'),
    checklistItem: useTable('checklistItem'),
    presentation: useTable('presentation'),
  };
  // One whose parent is deleted too can come back only after its parent.
  const hasParent = ({ parent }, record) =>
    !parent || tables[parent.type].get(record[parent.field]);
  const deleted = Object.entries(tables)
    .filter(([type]) => can(role, RECORD_TYPES[type].permission))
    .flatMap(([type, table]) =>
      table
        .withDeleted()
        .filter(
          (record) =>
            isRecentlyDeleted(record, dayContext) && hasParent(RECORD_TYPES[type], record),
        )
        .map((record) => ({ id: record.id, type, record })),
    )
    .sort(ascending(({ record }) => timeOf(record)))
    .reverse();
  const items = cardItems('deleted', deleted).map((item, i) => ({ ...item, ...deleted[i] }));
  const words = `Anything deleted can be restored here for ${RESTORE_DAYS} days.`;
  const header =
    items.length > 0 ? (
      <Text tone="muted" style={styles.words}>
        {words}
      </Text>
    ) : (
      <EmptyState icon="delete-restore" title="Nothing was deleted lately" text={words} />
    );
  return (
    <Page
      header={<Header title="Recently deleted" />}
      list={<VirtualList items={items} components={COMPONENTS} header={header} />}
    />
  );
}

const styles = StyleSheet.create({ words: { paddingVertical: 16 } });
