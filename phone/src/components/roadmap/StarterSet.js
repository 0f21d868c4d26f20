import { countOf, createWrite, STARTER_MILESTONES } from '@startup-workspace/domain';
import { useForm } from 'react-hook-form';
import { newId } from '@/device/system/ids';
import { useProjectScope } from '@/sync/hooks';
import { writeWithUndo } from '../editing/perform';
import { Button } from '../ui/basics/Button';
import { Card } from '../ui/basics/Card';
import { Text } from '../ui/basics/Text';
import { FormError, submitWith, TextField } from '../ui/forms/form';

/** Milestones for the project's stage, to reword or clear before adding them. */
export function StarterSet({ stage }) {
  const scope = useProjectScope();
  const names = STARTER_MILESTONES[stage].map((_, index) => `step${index}`);
  const form = useForm({
    defaultValues: Object.fromEntries(names.map((name, i) => [name, STARTER_MILESTONES[stage][i]])),
  });
  const submit = submitWith(form, (values) => {
    const titles = names.map((name) => values[name]).filter((title) => title.trim());
    const writes = titles.map((title, i) =>
      createWrite('milestone', newId(), { title, status: i === 0 ? 'active' : 'planned' }),
    );
    return writeWithUndo(scope, writes, `Added ${countOf(titles.length, 'milestone')}`);
  });
  return (
    <Card>
      <Text variant="heading" aria-level={2}>{`A start for the ${stage} stage`}</Text>
      <Text variant="meta">Reword these to fit, or clear one to leave it out.</Text>
      {names.map((name, index) => (
        <TextField key={name} control={form.control} name={name} label={`Step ${index + 1}`} />
      ))}
      <FormError control={form.control} />
      <Button busy={form.formState.isSubmitting} onPress={submit}>
        Use this roadmap
      </Button>
    </Card>
  );
}
