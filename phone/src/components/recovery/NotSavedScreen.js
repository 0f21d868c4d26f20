import { capitalized, RECORD_TYPES } from '@startup-workspace/domain';
import { useActive, useSyncStatus } from '@/sync/hooks';
import { reporting } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { Card } from '../ui/basics/Card';
import { copyText } from '../ui/overlays/copyText';
import { EmptyState } from '../ui/basics/EmptyState';
import { confirm } from '../ui/overlays/menus';
import { Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { useFirstFew } from '../ui/lists/useFirstFew';

const TYPED_FIELDS = [
  'title',
  'name',
  'text',
  'company',
  'email',
  'phone',
  'note',
  'summary',
  'notes',
  'displayName',
  'content',
];
const OP_WORDS = {
  create: 'new',
  update: 'change to',
  delete: 'deleting',
  restore: 'restoring',
  reorder: 'reordering',
};

const typedIn = ({ write }) =>
  TYPED_FIELDS.map((name) => write.fields?.[name])
    .filter(Boolean)
    .join('\n');

function Item({ item, onDiscard }) {
  const { write, label, projectName, message } = item;
  const typed = typedIn(item);
  const what = `${OP_WORDS[write.op]} ${RECORD_TYPES[write.type].noun}${label ? ` “${label}”` : ''}`;
  return (
    <Card style={{ gap: 4, paddingBottom: 4 }}>
      <Text variant="row">{capitalized(what)}</Text>
      <Text variant="meta">{[projectName, message].filter(Boolean).join(' · ')}</Text>
      {typed !== '' && typed !== label && <Text selectable>{typed}</Text>}
      <Row style={{ justifyContent: 'flex-end' }}>
        {typed !== '' && <TextLink onPress={() => copyText(typed)}>Copy text</TextLink>}
        <TextLink onPress={onDiscard}>Discard</TextLink>
      </Row>
    </Card>
  );
}

export function NotSavedScreen() {
  const { engine } = useActive();
  const items = useSyncStatus((status) => status.notSaved);
  const [shown, more] = useFirstFew(items, 20);
  const discard = (some) => reporting(engine.discardNotSaved(some.map(({ key }) => key)));
  const discardAll = () =>
    confirm({
      title: 'Discard them all?',
      text: 'What you typed in them will be gone for good.',
      action: 'Discard all',
      onConfirm: () => discard(items),
    });
  return (
    <Page header={<Header title="Not saved" />}>
      {items.length === 0 ? (
        <EmptyState
          icon="check-circle-outline"
          title="Nothing is left unsaved"
          text="If the server refuses a change, what you typed is kept here."
        />
      ) : (
        <Text tone="muted">
          The server refused these changes. They stay here until you discard them.
        </Text>
      )}
      {items.length > 1 && (
        <Row>
          <TextLink onPress={() => copyText(items.map(typedIn).filter(Boolean).join('\n'))}>
            Copy all text
          </TextLink>
          <TextLink onPress={discardAll}>Discard all</TextLink>
        </Row>
      )}
      {shown.map((item) => (
        <Item key={item.key} item={item} onDiscard={() => discard([item])} />
      ))}
      {more}
    </Page>
  );
}
