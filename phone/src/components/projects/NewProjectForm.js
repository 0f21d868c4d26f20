import { useForm } from 'react-hook-form';
import { newId } from '@/device/system/ids';
import { deviceTimeZone } from '@/device/time/clock';
import { useActive } from '@/sync/hooks';
import { Button } from '../ui/basics/Button';
import { Card } from '../ui/basics/Card';
import { Text } from '../ui/basics/Text';
import { ChoiceField, FormError, submitWith, TextField } from '../ui/forms/form';
import { enterProject } from './enterProject';
import { STAGE_TITLES } from './labels';

export function NewProjectForm({ title }) {
  const { engine } = useActive();
  const form = useForm({ defaultValues: { name: '', stage: 'idea' } });
  const { control } = form;
  const submit = submitWith(form, async (values) => {
    const id = newId();
    await engine.createProject(id, { ...values, timeZone: deviceTimeZone() });
    enterProject(id);
  });
  return (
    <Card>
      <Text variant="heading" aria-level={2}>
        {title}
      </Text>
      <TextField
        control={control}
        name="name"
        label="Project name"
        onSubmitEditing={() => submit()}
      />
      <ChoiceField control={control} name="stage" label="Stage" options={STAGE_TITLES} />
      <FormError control={control} />
      <Button busy={form.formState.isSubmitting} onPress={submit}>
        Create project
      </Button>
    </Card>
  );
}
