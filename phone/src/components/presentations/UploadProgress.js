import { countOf } from '@startup-workspace/domain';
import { useStore } from 'zustand';
import { Unreachable } from '@/api/errors';
import { useActive } from '@/sync/hooks';
import { reporting } from '../editing/perform';
import { Card } from '../ui/basics/Card';
import { Notice } from '../ui/basics/Notice';
import { ProgressBar } from '../ui/basics/ProgressBar';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';

function Progress({ verb, done, total }) {
  const label = `${verb} slide ${Math.min(done + 1, total)} of ${total}`;
  return (
    <Card>
      <Text variant="label">{label}</Text>
      <ProgressBar label={label} value={done} max={total} />
    </Card>
  );
}

export function UploadProgress({ presentationId, slides, preparing }) {
  const { pictures } = useActive();
  const problem = useStore(pictures.state, (state) => state.problems[presentationId]);
  const waiting = slides.filter(({ name }) => name);
  if (preparing) return <Progress verb="Preparing" {...preparing} />;
  if (waiting.length === 0) return null;
  if (!problem)
    return (
      <Progress
        verb="Uploading"
        done={waiting.filter(({ key }) => key).length}
        total={waiting.length}
      />
    );
  return (
    <Notice
      kind="warning"
      icon="cloud-off-outline"
      text={`${countOf(waiting.length, 'slide')} not uploaded yet`}
      after={<TextLink onPress={() => reporting(pictures.sendAll())}>Try now</TextLink>}
    >
      <Text variant="meta">
        {problem instanceof Unreachable
          ? 'You can still present. The upload goes on when the server can be reached.'
          : problem.message}
      </Text>
    </Notice>
  );
}
