import { ascending, folded, searcher } from '@startup-workspace/domain';
import { router } from 'expo-router';
import { memo, useMemo, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { openContact } from '@/navigation/destination';
import { useCan, useIsWhole, useRecord, useTable } from '@/sync/hooks';
import { PAGE_PADDING } from '@/theme';
import { Column } from '../layout/Page';
import { cardItems, VirtualList } from '../layout/VirtualList';
import { Avatar } from '../ui/basics/Avatar';
import { Badge } from '../ui/basics/Badge';
import { Button } from '../ui/basics/Button';
import { CardRow } from '../ui/basics/Card';
import { Chip } from '../ui/basics/Chip';
import { EmptyState, Loading } from '../ui/basics/EmptyState';
import { IconButton } from '../ui/basics/IconButton';
import { Fill, Row } from '../ui/basics/Row';
import { SearchField } from '../ui/forms/SearchField';
import { ListItem } from '../ui/lists/ListItem';
import { openSheet } from '../ui/overlays/sheet';
import { ContactForm } from './ContactForm';
import { useDueFollowUps } from './dueFollowUps';

const searchContacts = searcher(({ name, company, role, email, tags }) =>
  [name, company, role, email, ...tags].join('\n'),
);

export const positionOf = ({ role, company }) => [role, company].filter(Boolean).join(', ');

const ContactRow = memo(function ContactRow({ id, first, last, dueIds }) {
  const contact = useRecord('contact', id);
  if (!contact) return null;
  return (
    <CardRow first={first} last={last}>
      <ListItem
        title={contact.name}
        detail={positionOf(contact)}
        detailLines={2}
        before={<Avatar name={contact.name} size={40} />}
        after={dueIds.has(id) && <Badge text="Follow up" tone="errorText" />}
        onPress={() => openContact(id)}
      />
    </CardRow>
  );
});

const COMPONENTS = { contact: ContactRow };
const add = () => openSheet(<ContactForm />);

function byName(contacts) {
  const keyed = contacts.map((contact) => [folded(contact.name), contact]);
  return keyed.sort(ascending(([key]) => key)).map(([, contact]) => contact);
}

function NoContacts({ hasContacts }) {
  const canEdit = useCan('people.edit');
  if (!useIsWhole()) return <Loading text="Loading your contacts…" />;
  if (hasContacts)
    return (
      <EmptyState
        icon="magnify"
        title="Nobody matches"
        text="Clear the search or the tag to see everyone."
      />
    );
  return (
    <EmptyState
      icon="account-multiple-outline"
      title="No contacts yet"
      text="Keep investors, customers and advisors here, with what you promised each."
    >
      {canEdit && <Button onPress={add}>Add a contact</Button>}
    </EmptyState>
  );
}

export function PeopleScreen() {
  const [query, setQuery] = useState('');
  const [chosenTag, setChosenTag] = useState(null);
  const canEdit = useCan('people.edit');
  const table = useTable('contact');
  const contacts = useMemo(() => byName(table.all()), [table]);
  const tags = useMemo(
    () => [...new Set(contacts.flatMap((contact) => contact.tags))].sort(),
    [contacts],
  );
  const tag = tags.includes(chosenTag) ? chosenTag : null;
  const dueFollowUps = useDueFollowUps();
  const items = useMemo(() => {
    const found = contacts
      .filter((contact) => !tag || contact.tags.includes(tag))
      .filter(searchContacts(query));
    return cardItems('contact', found, {
      dueIds: new Set(dueFollowUps.map(({ contactId }) => contactId)),
    });
  }, [contacts, tag, query, dueFollowUps]);
  return (
    <View style={styles.screen}>
      <Column style={styles.controls}>
        <Row gap={0}>
          <Fill>
            <SearchField label="Search people" value={query} onChangeText={setQuery} />
          </Fill>
          {canEdit && (
            <View style={styles.add}>
              <IconButton
                icon="card-account-details-outline"
                label="Scan a card"
                tone="link"
                onPress={() => router.push('/scan')}
              />
              <IconButton
                icon="account-plus-outline"
                label="New contact"
                tone="link"
                onPress={add}
              />
            </View>
          )}
        </Row>
        {tags.length > 0 && (
          <ScrollView
            horizontal
            showsHorizontalScrollIndicator={false}
            contentContainerStyle={styles.tags}
          >
            {tags.map((one) => (
              <Chip
                key={one}
                role="checkbox"
                text={one}
                selected={one === tag}
                onPress={() => setChosenTag(one === tag ? null : one)}
              />
            ))}
          </ScrollView>
        )}
      </Column>
      <VirtualList
        items={items}
        components={COMPONENTS}
        showing={`${tag} ${query}`}
        footer={items.length === 0 ? <NoContacts hasContacts={contacts.length > 0} /> : null}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  controls: { paddingHorizontal: PAGE_PADDING, paddingTop: 12, paddingBottom: 8, gap: 4 },
  add: { flexDirection: 'row', marginLeft: 4, marginRight: -8 },
  tags: { gap: 8 },
});
