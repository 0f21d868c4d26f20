import { router } from 'expo-router';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { useCan, useProjectScope } from '@/sync/hooks';
import { IconButton } from '../ui/basics/IconButton';
import { Fill, Row } from '../ui/basics/Row';
import { SearchField } from '../ui/forms/SearchField';
import { openMenu } from '../ui/overlays/menus';
import { startTask } from './GroupHeader';
import { prepareSearch } from './prepareSearch';

/** Work's search field, with the ways to Progress and to its menu. With `takesFocus` the keyboard goes on from the menu. */
export const SearchRow = memo(function SearchRow({
  query,
  onQuery,
  groupBy,
  takesFocus,
  onChange,
  onSelect,
}) {
  const { view } = useProjectScope();
  const canEdit = useCan('work.edit');
  const other = groupBy === 'milestone' ? 'deadline' : 'milestone';
  function startSelecting() {
    onChange({ showsInbox: false });
    onSelect(new Set());
  }
  const openWorkMenu = () =>
    openMenu({
      title: 'Work',
      items: [
        canEdit && { title: 'New task', icon: 'plus', onPress: () => startTask() },
        {
          title: `Group by ${other}`,
          icon: 'format-list-group',
          onPress: () => onChange({ groupBy: other, showsInbox: false }),
        },
        canEdit && {
          title: 'Select tasks',
          icon: 'checkbox-multiple-marked-outline',
          onPress: startSelecting,
        },
      ],
    });
  return (
    <Row gap={0} style={styles.row}>
      <Fill>
        <SearchField
          label="Search tasks"
          value={query}
          onChangeText={onQuery}
          onFocus={() => prepareSearch(view.table('task'))}
        />
      </Fill>
      <IconButton
        icon="chart-bar"
        label="Progress"
        tone="link"
        onPress={() => router.push('/progress')}
      />
      <IconButton
        autoFocus={takesFocus}
        icon="dots-vertical"
        label="More"
        tone="link"
        onPress={openWorkMenu}
      />
    </Row>
  );
});

const styles = StyleSheet.create({ row: { marginRight: -10 } });
