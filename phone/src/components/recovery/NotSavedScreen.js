import { useActive, useNotSaved } from '@/sync/hooks';
import { discardNotSaved } from '@/sync/notSaved';
import { reporting } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { Card } from '../ui/basics/Card';
import { EmptyState } from '../ui/basics/EmptyState';
import { Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { useFirstFew } from '../ui/lists/useFirstFew';
import { copyText } from '../ui/overlays/copyText';
import { confirm } from '../ui/overlays/menus';

function Item({ item, onDiscard }) {
  const { heading, text, label, projectName, message } = item;
  return (
    <Card style={{ gap: 4, paddingBottom: 4 }}>
      <Text variant="row">{heading}</Text>
      <Text variant="meta">{[projectName, message].filter(Boolean).join(' · ')}</Text>
      {text !== '' && text !== label && <Text selectable>{text}</Text>}
      <Row style={{ justifyContent: 'flex-end' }}>
        {text !== '' && <TextLink onPress={() => copyText(text)}>Copy text</TextLink>}
        <TextLink onPress={onDiscard}>Discard</TextLink>
      </Row>
    </Card>
  );
}

export function NotSavedScreen() {
  const { engine } = useActive();
  const items = useNotSaved();
  const [shown, more] = useFirstFew(items, 20);
  const discard = (some) => reporting(discardNotSaved(engine, some));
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
          text="If a change is refused, or a later edit replaces it, what you typed is kept here."
        />
      ) : (
        <Text tone="muted">
          These changes did not go through. They stay here until you discard them.
        </Text>
      )}
      {items.length > 1 && (
        <Row>
          <TextLink
            onPress={() =>
              copyText(
                items
                  .map(({ text }) => text)
                  .filter(Boolean)
                  .join('\n'),
              )
            }
          >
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
