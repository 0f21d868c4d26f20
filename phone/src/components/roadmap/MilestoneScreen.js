import { byDeadline, createWrite } from '@startup-workspace/domain';
import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { newId } from '@/device/system/ids';
import { goBack } from '@/navigation/destination';
import { useCan, useProjectScope, useRecord, useTable } from '@/sync/hooks';
import { CaptureButton } from '../capture/CaptureButton';
import { AddRow } from '../editing/AddRow';
import { Header } from '../layout/Header';
import { MissingRecord } from '../layout/MissingRecord';
import { Page } from '../layout/Page';
import { cardItems, VirtualList } from '../layout/VirtualList';
import { finishMilestones } from '../tasks/milestoneActions';
import { TaskRow } from '../tasks/TaskRow';
import { Button } from '../ui/basics/Button';
import { Card } from '../ui/basics/Card';
import { IconButton } from '../ui/basics/IconButton';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { openSheet } from '../ui/overlays/sheet';
import { BurnUp } from './BurnUp';
import { LinkTasksSheet } from './LinkTasksSheet';
import { openMilestoneMenu } from './milestoneMenu';
import { HealthBadge, MilestoneStanding } from './MilestoneStanding';
import { useOutlook } from './useRoadmap';

const COMPONENTS = { header: SectionHeader, task: TaskRow };

function Overview({ milestone, tasks, openCount }) {
  const scope = useProjectScope();
  const canPlan = useCan('roadmap.edit');
  const canEdit = useCan('work.edit');
  const link = {
    text: 'Link existing',
    onPress: () => openSheet(<LinkTasksSheet milestone={milestone} />),
  };
  const add = (title) =>
    scope.write([createWrite('task', newId(), { title, milestoneId: milestone.id })]);
  return (
    <View style={styles.overview}>
      <Card>
        <Row style={styles.title}>
          <Fill>
            <Text variant="title" aria-level={2}>
              {milestone.title}
            </Text>
          </Fill>
          <HealthBadge milestone={milestone} />
        </Row>
        <MilestoneStanding milestone={milestone} />
        {milestone.total > 0 && <BurnUp milestone={milestone} tasks={tasks} />}
        {canPlan && milestone.status !== 'done' && milestone.done === milestone.total && (
          <Button mode="outlined" onPress={() => finishMilestones(scope, [milestone])}>
            Mark done
          </Button>
        )}
      </Card>
      <SectionHeader title="Open tasks" count={openCount} action={canEdit ? link : undefined} />
      {canEdit && (
        <Card padded={false} style={styles.adder}>
          <AddRow label="Add a task" draftKey={`draft/${milestone.id}/task`} onAdd={add} />
        </Card>
      )}
    </View>
  );
}

function MilestoneDetail({ record }) {
  const scope = useProjectScope();
  const canPlan = useCan('roadmap.edit');
  const [showsDone, setShowsDone] = useState(false);
  const tasks = useTable('task')
    .where('milestoneId', record.id)
    .filter(({ kind }) => kind === 'task')
    .sort(byDeadline);
  const milestone = useOutlook(record);
  const open = tasks.filter(({ status }) => status !== 'done');
  const done = tasks.filter(({ status }) => status === 'done');
  const doneHeader = {
    kind: 'header',
    key: 'done',
    title: 'Done',
    count: done.length,
    expanded: showsDone,
    onToggle: () => setShowsDone(!showsDone),
  };
  const items = [
    ...cardItems('task', open, { inMilestone: true }),
    ...(done.length > 0 ? [doneHeader] : []),
    ...cardItems('task', showsDone ? done : [], { inMilestone: true }),
  ];
  const more = () => openMilestoneMenu(scope, record, { onDeleted: goBack });
  return (
    <Page
      header={
        <Header title="Milestone">
          {canPlan && <IconButton icon="dots-horizontal" label="More" tone="link" onPress={more} />}
        </Header>
      }
      list={
        <VirtualList
          items={items}
          components={COMPONENTS}
          header={<Overview milestone={milestone} tasks={tasks} openCount={open.length} />}
        />
      }
      floating={<CaptureButton milestoneId={record.id} />}
    />
  );
}

export function MilestoneScreen() {
  const record = useRecord('milestone', useLocalSearchParams().id);
  return record ? <MilestoneDetail record={record} /> : <MissingRecord noun="milestone" />;
}

const styles = StyleSheet.create({
  overview: { paddingTop: 16 },
  title: { alignItems: 'flex-start' },
  adder: { marginBottom: 8 },
});
