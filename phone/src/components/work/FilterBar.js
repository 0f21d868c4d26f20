import { memo, useEffect, useRef } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { useTable } from '@/sync/hooks';
import { PAGE_PADDING } from '@/theme';
import { openStatus } from '../tasks/openStatus';
import { CountBadge } from '../ui/basics/Badge';
import { Chip } from '../ui/basics/Chip';
import { ChoiceMenu } from '../ui/overlays/menus';
import { openSheet } from '../ui/overlays/sheet';
import { useFilterChoices } from './useFilterChoices';
import { useWorkView } from './useWorkView';

function FilterMenu({ filterKey, name }) {
  const [{ filters }, change] = useWorkView();
  const options = useFilterChoices(filters).find(({ key }) => key === filterKey)?.options ?? [];
  return (
    <ChoiceMenu
      title={name}
      options={[{ value: null, title: 'Any' }, ...options]}
      value={filters[filterKey] ?? null}
      onChoose={(value) =>
        change({ showsInbox: false, filters: { ...filters, [filterKey]: value } })
      }
    />
  );
}

const FilterChip = memo(function FilterChip({ filterKey, name, text, selected }) {
  return (
    <Chip
      text={text || name}
      label={`${name}: ${text || 'any'}`}
      endIcon="menu-down"
      selected={selected}
      onPress={() => openSheet(<FilterMenu filterKey={filterKey} name={name} />)}
    />
  );
});

const InboxChip = memo(function InboxChip({ isShown, onChange }) {
  const count = useTable('task').groups(openStatus).get('inbox')?.size ?? 0;
  return (
    <Chip
      text="Inbox"
      label={`Inbox, ${count}`}
      aria-pressed={isShown}
      selected={isShown}
      after={<CountBadge count={count} />}
      onPress={() => onChange({ showsInbox: !isShown })}
    />
  );
});

function Chips({ onReorder }) {
  const [{ filters, showsInbox }, change] = useWorkView();
  const choices = useFilterChoices(filters);
  // Filters that are on come first, so that none hides tasks from beyond the screen's edge.
  const on = choices.filter(({ text }) => text);
  const order = on.map(({ key }) => key).join();
  useEffect(onReorder, [onReorder, order]);
  return (
    <>
      <InboxChip isShown={showsInbox} onChange={change} />
      {[...on, ...choices.filter(({ text }) => !text)].map(({ key, name, text }) => (
        <FilterChip
          key={key}
          filterKey={key}
          name={name}
          text={text}
          selected={Boolean(text) && !showsInbox}
        />
      ))}
    </>
  );
}

export const FilterBar = memo(function FilterBar() {
  const bar = useRef(null);
  return (
    <ScrollView
      ref={bar}
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.bar}
      contentContainerStyle={styles.chips}
    >
      <Chips onReorder={() => void bar.current?.scrollTo({ x: 0, animated: false })} />
    </ScrollView>
  );
});

const styles = StyleSheet.create({
  bar: { flexGrow: 0, marginHorizontal: -PAGE_PADDING },
  chips: { paddingHorizontal: PAGE_PADDING, gap: 8 },
});
