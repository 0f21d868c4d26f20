import { ascending, CREATION, deleteWrite, ROLES, updateWrite } from '@startup-workspace/domain';
import { View } from 'react-native';
import { useCan, useProject, useProjectScope, useTable, useUserId } from '@/sync/hooks';
import { perform, reporting } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { ROLE_TITLES } from '../projects/labels';
import { Avatar } from '../ui/basics/Avatar';
import { Badge } from '../ui/basics/Badge';
import { Button } from '../ui/basics/Button';
import { CardRow, edgesOf } from '../ui/basics/Card';
import { ListItem } from '../ui/lists/ListItem';
import { confirm, openChoice } from '../ui/overlays/menus';
import { Invites } from './Invites';
import { leaveWith } from './leaving';

const ROLE_DETAILS = {
  owner: 'Also edits the roadmap, members and settings',
  member: 'Works on tasks and contacts',
  viewer: 'Reads, and changes nothing',
};

function manage(scope, { id, displayName, role }, isMe) {
  const remove = () =>
    confirm({
      title: `Remove ${displayName}?`,
      text: 'They lose access at once, and their tasks become unassigned. To come back they need a new invite.',
      action: 'Remove',
      onConfirm: () => reporting(scope.write([deleteWrite('membership', id)])),
    });
  const setRole = (next) =>
    perform(
      scope,
      [updateWrite('membership', id, { role: next })],
      isMe ? undefined : `${displayName} is now ${next === 'owner' ? 'an' : 'a'} ${next}`,
    );
  openChoice({
    title: displayName,
    options: ROLES.map((value) => ({
      value,
      title: ROLE_TITLES[value],
      detail: ROLE_DETAILS[value],
    })),
    value: role,
    onChoose: (next) => next !== role && setRole(next),
    children: !isMe && (
      <ListItem
        icon="account-remove-outline"
        tone="errorText"
        title="Remove from project"
        onPress={remove}
      />
    ),
  });
}

export function MembersScreen() {
  const scope = useProjectScope();
  const userId = useUserId();
  const name = useProject()?.name;
  const canManage = useCan('members.manage');
  const members = useTable('membership')
    .all()
    .sort(ascending(...CREATION));
  const leave = () =>
    confirm({
      title: `Leave ${name}?`,
      text: 'Your tasks become unassigned, and you need a new invite to come back.',
      action: 'Leave',
      onConfirm: () => leaveWith(scope, deleteWrite('membership', userId)),
    });
  return (
    <Page header={<Header title="Members" />}>
      <View>
        {members.map((member, index) => (
          <CardRow key={member.id} {...edgesOf(index, members)}>
            <ListItem
              title={member.id === userId ? `${member.displayName} (you)` : member.displayName}
              detail={member.email}
              detailLines={1}
              before={<Avatar name={member.displayName} size={40} />}
              after={
                <Badge
                  text={ROLE_TITLES[member.role]}
                  tone={member.role === 'owner' ? 'onSelected' : 'muted'}
                />
              }
              onPress={canManage ? () => manage(scope, member, member.id === userId) : undefined}
            />
          </CardRow>
        ))}
      </View>
      {canManage && <Invites />}
      {members.length > 1 && (
        <Button danger mode="text" onPress={leave}>
          Leave this project
        </Button>
      )}
    </Page>
  );
}
