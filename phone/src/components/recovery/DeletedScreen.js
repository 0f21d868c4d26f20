import {
  capitalized,
  dayText,
  FORMER_MEMBER,
  recentlyDeleted,
  RECORD_TYPES,
  RESTORE_DAYS,
  restoreWrite,
  titleOf,
  typesOfferedBack,
} from '@startup-workspace/domain';
import { StyleSheet } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { useAnyRecord, useProjectScope, useRole, useTables } from '@/sync/hooks';
import { perform } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { cardItems, VirtualList } from '../layout/VirtualList';
import { CardRow } from '../ui/basics/Card';
import { EmptyState } from '../ui/basics/EmptyState';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { ListItem } from '../ui/lists/ListItem';

const TYPES = typesOfferedBack();

function DeletedRow({ type, record, at, first, last }) {
  const scope = useProjectScope();
  const { today, dayOf } = useDayContext();
  const { noun } = RECORD_TYPES[type];
  const by = useAnyRecord('membership', record.deletion.by)?.displayName ?? FORMER_MEMBER;
  const title = titleOf(type, record);
  return (
    <CardRow first={first} last={last}>
      <ListItem
        title={title}
        detail={`${capitalized(noun)} · deleted ${dayText(dayOf(at), today)} by ${by}`}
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
  const deleted = recentlyDeleted(useTables(TYPES), useRole(), useDayContext());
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
