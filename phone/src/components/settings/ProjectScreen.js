import { deleteWrite } from '@startup-workspace/domain';
import { Redirect } from 'expo-router';
import { deviceTimeZone } from '@/device/time/clock';
import { goBack } from '@/navigation/destination';
import { useCan, useProject, useProjectScope } from '@/sync/hooks';
import { useRecordForm } from '../editing/RecordSheet';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { STAGE_TITLES } from '../projects/labels';
import { Button } from '../ui/basics/Button';
import { Card } from '../ui/basics/Card';
import { Text } from '../ui/basics/Text';
import { ChoiceField, FormError, TextField } from '../ui/forms/form';
import { confirm } from '../ui/overlays/menus';
import { leaveWith } from './leaving';

function ProjectForm({ project }) {
  const scope = useProjectScope();
  const { form, submit, isSaving } = useRecordForm({
    type: 'project',
    record: project,
    blank: { name: '', stage: 'idea', timeZone: '' },
    onSaved: goBack,
  });
  const { control } = form;
  const remove = () =>
    confirm({
      title: `Delete ${project.name}?`,
      text: 'Its roadmap, tasks and contacts go for every member. This cannot be undone.',
      action: 'Delete project',
      onConfirm: () => leaveWith(scope, deleteWrite('project', project.id)),
    });
  return (
    <Page header={<Header title="Project settings" />}>
      <Card>
        <TextField control={control} name="name" label="Project name" />
        <ChoiceField control={control} name="stage" label="Stage" options={STAGE_TITLES} />
        <TextField
          control={control}
          name="timeZone"
          label="Time zone"
          autoCapitalize="none"
          autoCorrect={false}
        />
        <Text variant="meta">{`The score’s history counts days in this zone. This device is in ${deviceTimeZone()}.`}</Text>
        <FormError control={control} />
        <Button busy={isSaving} onPress={submit}>
          Save
        </Button>
      </Card>
      <Button danger mode="text" onPress={remove}>
        Delete this project
      </Button>
    </Page>
  );
}

export function ProjectScreen() {
  const project = useProject();
  return useCan('project.manage') && project ? (
    <ProjectForm project={project} />
  ) : (
    <Redirect href="/" />
  );
}
