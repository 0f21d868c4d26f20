import { PURGE_AFTER_DAYS, updateWrite } from '@startup-workspace/domain';
import { useQuery } from '@tanstack/react-query';
import { listSoleOwnerProjects, requestDeletion } from '@/api/accountApi';
import { signOut } from '@/auth/session';
import { useActive } from '@/sync/hooks';
import { reporting } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { Button } from '../ui/basics/Button';
import { Card } from '../ui/basics/Card';
import { Loading } from '../ui/basics/EmptyState';
import { Notice } from '../ui/basics/Notice';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { ListItem } from '../ui/lists/ListItem';
import { confirm, openChoice } from '../ui/overlays/menus';

export function DeleteAccountScreen() {
  const active = useActive();
  const { engine, client } = active;
  // What is still queued goes first: it may be a new project or a new owner.
  async function readProjects() {
    for (const scope of await engine.scopesWithQueue()) await scope.push();
    return (await listSoleOwnerProjects(client)).items;
  }
  const {
    data: projects,
    error,
    refetch,
  } = useQuery({
    queryKey: ['soleOwnerProjects'],
    queryFn: readProjects,
    networkMode: 'always',
    retry: false,
    gcTime: 0,
  });

  async function handOver(projectId, userId) {
    const scope = engine.project(projectId);
    await scope.pull();
    await scope.write([updateWrite('membership', userId, { role: 'owner' })]);
    await refetch();
  }
  const offerHandOver = ({ id, name, members }) =>
    openChoice({
      title: `Hand ${name} to`,
      options: members.map((member) => ({ value: member.id, title: member.displayName })),
      onChoose: (userId) => reporting(handOver(id, userId)),
    });
  function ask(going) {
    const names = going.map(({ name }) => name).join(', ');
    confirm({
      title: 'Delete your account?',
      text: names
        ? `${names} will be deleted with it, for every member.`
        : 'You will be signed out everywhere.',
      action: 'Delete account',
      onConfirm: () =>
        reporting(requestDeletion(client, going.length > 0).then(() => signOut(active))),
    });
  }

  return (
    <Page header={<Header title="Delete account" />}>
      <Text>{`You are signed out at once, and your data is erased after ${PURGE_AFTER_DAYS} days. Sign in before then to cancel. In shared projects your work stays, under “Former member”.`}</Text>
      {error && <Notice kind="error" text={error.message} />}
      {!projects && !error && <Loading text="Checking your projects…" />}
      {projects?.length > 0 && (
        <Card padded={false}>
          {projects.map((project) => (
            <ListItem
              key={project.id}
              title={project.name}
              detail="You are its only owner, so it will be deleted too"
              after={
                project.members.length > 0 && (
                  <TextLink
                    label={`Hand over ${project.name}`}
                    onPress={() => offerHandOver(project)}
                  >
                    Hand over
                  </TextLink>
                )
              }
            />
          ))}
        </Card>
      )}
      {projects && (
        <Button danger onPress={() => ask(projects)}>
          Delete my account
        </Button>
      )}
    </Page>
  );
}
