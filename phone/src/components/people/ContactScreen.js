import { ascending, byDueAt, dateText, dayText, deleteWrite } from '@startup-workspace/domain';
import { router, useLocalSearchParams } from 'expo-router';
import { Linking, View } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { goBack } from '@/navigation/destination';
import { useCan, useProjectScope, useRecord, useTable } from '@/sync/hooks';
import { perform, reporting } from '../editing/perform';
import { Header } from '../layout/Header';
import { MissingRecord } from '../layout/MissingRecord';
import { Page } from '../layout/Page';
import { Avatar } from '../ui/basics/Avatar';
import { Badge } from '../ui/basics/Badge';
import { Button } from '../ui/basics/Button';
import { Card, CardRow, edgesOf } from '../ui/basics/Card';
import { IconButton } from '../ui/basics/IconButton';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { ListItem } from '../ui/lists/ListItem';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { useFirstFew } from '../ui/lists/useFirstFew';
import { openSheet } from '../ui/overlays/sheet';
import { CardPicture } from './CardPicture';
import { ContactForm } from './ContactForm';
import { FollowUpForm } from './FollowUpForm';
import { FollowUpRow } from './FollowUpRow';
import { InteractionForm, KIND_TITLES } from './InteractionForm';
import { positionOf } from './PeopleScreen';

const KIND_ICONS = {
  meeting: 'account-group-outline',
  call: 'phone-outline',
  message: 'message-outline',
  event: 'calendar-star-outline',
};

function Details({ contact }) {
  const { today, dayOf } = useDayContext();
  const { email, phone, strength, lastInteractionAt, notes } = contact;
  // Escaped, so that what was typed as an address cannot add recipients or a body.
  const mail = () =>
    reporting(Linking.openURL(`mailto:${encodeURIComponent(email).replace('%40', '@')}`));
  const call = () => reporting(Linking.openURL(`tel:${phone.replace(/(ext|x).*|[^\d+]/gi, '')}`));
  return (
    <Card padded={false}>
      {email && (
        <ListItem icon="email-outline" title={email} label={`Mail ${email}`} onPress={mail} />
      )}
      {phone && (
        <ListItem icon="phone-outline" title={phone} label={`Call ${phone}`} onPress={call} />
      )}
      <ListItem
        icon="heart-outline"
        title={`Strength ${strength} of 5`}
        detail={
          lastInteractionAt
            ? `Last in touch ${dayText(dayOf(lastInteractionAt), today)}`
            : 'Not in touch yet'
        }
      />
      {notes && <ListItem icon="text" title="Notes" detail={notes} />}
    </Card>
  );
}

function FollowUps({ contact, canEdit }) {
  const all = useTable('followUp').where('contactId', contact.id);
  // A finished one is in the log as its interaction.
  const followUps = all.filter(({ status }) => status !== 'done').sort(byDueAt);
  const edit = (followUp) =>
    canEdit && openSheet(<FollowUpForm contact={contact} followUp={followUp} />);
  return (
    <View>
      <SectionHeader
        title="Follow-ups"
        action={canEdit && { text: 'Add follow-up', onPress: () => edit(undefined) }}
      />
      {followUps.map(({ id }, index) => (
        <FollowUpRow key={id} id={id} onEdit={edit} {...edgesOf(index, followUps)} />
      ))}
      {followUps.length === 0 && (
        <Text variant="meta">None open. A follow-up shows on Today when it is due.</Text>
      )}
    </View>
  );
}

function Log({ contact, canEdit }) {
  const { today, dayOf } = useDayContext();
  const all = useTable('interaction')
    .where('contactId', contact.id)
    .sort(ascending(({ date }) => date))
    .reverse();
  const [interactions, more] = useFirstFew(all, 20);
  const edit = (interaction) =>
    openSheet(<InteractionForm contact={contact} interaction={interaction} />);
  return (
    <View>
      <SectionHeader
        title="Interactions"
        action={
          canEdit && {
            text: 'Log one',
            label: 'Log an interaction',
            onPress: () => edit(undefined),
          }
        }
      />
      {interactions.map((interaction, index) => (
        <CardRow key={interaction.id} {...edgesOf(index, interactions)}>
          <ListItem
            icon={KIND_ICONS[interaction.kind]}
            title={`${KIND_TITLES[interaction.kind]}, ${dateText(dayOf(interaction.date), today)}`}
            detail={interaction.summary}
            onPress={canEdit ? () => edit(interaction) : undefined}
          />
        </CardRow>
      ))}
      {more}
      {all.length === 0 && <Text variant="meta">Nothing logged yet.</Text>}
    </View>
  );
}

export function ContactScreen() {
  const scope = useProjectScope();
  const { id, from } = useLocalSearchParams();
  const contact = useRecord('contact', id);
  const canEdit = useCan('people.edit');
  if (!contact) return <MissingRecord noun="contact" />;
  function remove() {
    goBack();
    perform(scope, [deleteWrite('contact', id)], `Deleted ${contact.name}`);
  }
  const header = (
    <Header title="Contact">
      {canEdit && (
        <IconButton
          icon="pencil-outline"
          label="Edit"
          tone="link"
          onPress={() => openSheet(<ContactForm contact={contact} />)}
        />
      )}
      {canEdit && <IconButton icon="delete-outline" label="Delete" tone="link" onPress={remove} />}
    </Header>
  );
  const scanNext = from === 'scan' && (
    <Button mode="outlined" onPress={() => router.replace('/scan')}>
      Scan another card
    </Button>
  );
  return (
    <Page header={header} footer={scanNext}>
      <Row gap={14}>
        <Avatar name={contact.name} size={52} />
        <Fill>
          <Text variant="title" aria-level={2}>
            {contact.name}
          </Text>
          <Text tone="muted">{positionOf(contact)}</Text>
        </Fill>
      </Row>
      {contact.tags.length > 0 && (
        <Row wrap gap={6}>
          {contact.tags.map((tag) => (
            <Badge key={tag} text={tag} />
          ))}
        </Row>
      )}
      <Details contact={contact} />
      <CardPicture contact={contact} />
      <FollowUps contact={contact} canEdit={canEdit} />
      <Log contact={contact} canEdit={canEdit} />
    </Page>
  );
}
