import { dateText } from '@startup-workspace/domain';
import { useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { useForm } from 'react-hook-form';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { listInvites, revokeInvite, sendInvite } from '@/api/invitesApi';
import { useDayContext } from '@/device/time/clock';
import { useActive, useProjectScope } from '@/sync/hooks';
import { reporting } from '../editing/perform';
import { ROLE_TITLES } from '../projects/labels';
import { Button } from '../ui/basics/Button';
import { Card, CardRow, edgesOf } from '../ui/basics/Card';
import { Notice } from '../ui/basics/Notice';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { ChoiceField, EmailField, FormError, submitWith } from '../ui/forms/form';
import { ListItem } from '../ui/lists/ListItem';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { copyText } from '../ui/overlays/copyText';
import { showToast } from '../ui/overlays/toast';

function OpenInvites() {
  const { client } = useActive();
  const scope = useProjectScope();
  const { today, dayOf } = useDayContext();
  const cursor = useStore(scope.state, (state) => state.cursor);
  const { data, isError, refetch } = useQuery({
    queryKey: ['invites', scope.id],
    queryFn: () => listInvites(client, scope.id),
    networkMode: 'always',
    retry: false,
  });
  // Sending, revoking and accepting an invite all move the cursor.
  useEffect(() => void refetch(), [cursor, refetch]);

  const invites = data?.items ?? [];
  if (invites.length === 0)
    return isError ? <Text variant="meta">Invites need a connection.</Text> : null;
  const revoke = ({ id }) =>
    reporting(revokeInvite(client, scope.id, id).then(() => showToast('Invite revoked')));
  return (
    <View>
      <SectionHeader title="Invited" count={invites.length} />
      {invites.map((invite, index) => (
        <CardRow key={invite.id} {...edgesOf(index, invites)}>
          <ListItem
            title={invite.email}
            detail={`${ROLE_TITLES[invite.role]} · open until ${dateText(dayOf(invite.expiresAt), today)}`}
            after={
              <TextLink
                label={`Revoke the invite for ${invite.email}`}
                onPress={() => revoke(invite)}
              >
                Revoke
              </TextLink>
            }
          />
        </CardRow>
      ))}
    </View>
  );
}

export function Invites() {
  const { client } = useActive();
  const scope = useProjectScope();
  const [sent, setSent] = useState(null);
  const form = useForm({ defaultValues: { email: '', role: 'member' } });
  const { control } = form;
  const submit = submitWith(form, async (values) => {
    setSent(null);
    // A project made a moment ago, or offline, has to reach the server first.
    await scope.push();
    setSent(await sendInvite(client, scope.id, values));
    form.setValue('email', '');
  });
  return (
    <>
      <OpenInvites />
      <View>
        <SectionHeader title="Invite someone" />
        <Card>
          <EmailField control={control} onSubmitEditing={() => submit()} />
          <ChoiceField control={control} name="role" label="Role" options={ROLE_TITLES} />
          <FormError control={control} />
          <Button busy={form.formState.isSubmitting} onPress={submit}>
            Send invite
          </Button>
          {sent && (
            <Notice
              isNews
              kind={sent.mailed ? 'success' : 'warning'}
              text={
                sent.mailed
                  ? `Invited ${sent.email}. You can also pass the link on.`
                  : 'The mail could not be sent. Pass the link on yourself.'
              }
              after={
                <TextLink onPress={() => copyText(sent.link, 'Link copied')}>Copy link</TextLink>
              }
            />
          )}
        </Card>
      </View>
    </>
  );
}
