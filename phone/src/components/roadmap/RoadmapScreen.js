import { countOf, daysBetween, nextMilestone, reorderWrite } from '@startup-workspace/domain';
import { useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { openMilestone } from '@/navigation/destination';
import { useCan, useProject, useProjectScope } from '@/sync/hooks';
import { CaptureButton } from '../capture/CaptureButton';
import { perform } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { finishMilestones } from '../tasks/milestoneActions';
import { Button } from '../ui/basics/Button';
import { Card } from '../ui/basics/Card';
import { EmptyState } from '../ui/basics/EmptyState';
import { Icon } from '../ui/basics/Icon';
import { IconButton } from '../ui/basics/IconButton';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { Tile } from '../ui/basics/Tile';
import { Touchable } from '../ui/basics/Touchable';
import { moveItems, Reorderable } from '../ui/lists/Reorderable';
import { openSheet } from '../ui/overlays/sheet';
import { MilestoneForm } from './MilestoneForm';
import { openMilestoneMenu, openTargetMenu } from './milestoneMenu';
import { HealthBadge, lookOf, MilestoneStanding } from './MilestoneStanding';
import { StarterSet } from './StarterSet';
import { useRoadmap } from './useRoadmap';

function NextTile({ next, onSetTarget }) {
  const { today } = useDayContext();
  if (!next) return <Tile icon="party-popper" figure="All done" caption="Time for the next goal" />;
  if (!next.targetDate)
    return (
      <Tile
        icon="calendar-clock-outline"
        figure={onSetTarget ? 'Set a date' : 'No date'}
        caption={`For ${next.title}`}
        onPress={onSetTarget}
      />
    );
  const days = daysBetween(today, next.targetDate);
  const figure = days === 0 ? 'Today' : countOf(Math.abs(days), 'day');
  const caption = `${days < 0 ? 'Past' : days === 0 ? 'Target of' : 'To'} ${next.title}`;
  return (
    <Tile
      icon="calendar-clock-outline"
      tone={days < 0 ? 'error' : 'primary'}
      figure={figure}
      caption={caption}
    />
  );
}

function MilestoneCard({ milestone, handle, onMore, onFinish }) {
  const { icon, tone } = lookOf(milestone);
  const { title, status, done, total } = milestone;
  const isReady = status !== 'done' && total > 0 && done === total;
  return (
    <Card padded={false} style={styles.card}>
      <Fill>
        <Touchable
          onPress={() => openMilestone(milestone.id)}
          style={[styles.body, !onMore && styles.wide]}
        >
          <Row>
            <Icon name={icon} tone={tone} />
            <Fill>
              <Text variant="row" numberOfLines={3}>
                {title}
              </Text>
            </Fill>
            <HealthBadge milestone={milestone} />
          </Row>
          <MilestoneStanding milestone={milestone} />
        </Touchable>
        {onFinish && isReady && (
          <TextLink label={`Finish milestone: ${title}`} onPress={onFinish} style={styles.finish}>
            Finish milestone
          </TextLink>
        )}
      </Fill>
      {onMore && (
        <View style={styles.controls}>
          {handle}
          <IconButton
            icon="dots-horizontal"
            label={`More for ${milestone.title}`}
            onPress={onMore}
          />
        </View>
      )}
    </Card>
  );
}

export function RoadmapScreen() {
  const scope = useProjectScope();
  const stage = useProject()?.stage;
  const milestones = useRoadmap();
  const canEdit = useCan('roadmap.edit');
  const scrollRef = useRef(null);
  const ids = milestones.map(({ id }) => id);
  const next = nextMilestone(milestones);
  const add = () => openSheet(<MilestoneForm />);
  const reorder = (order) =>
    perform(scope, [reorderWrite('milestone', order)], 'Roadmap reordered');
  const renderItem = (milestone, index, handle) => (
    <MilestoneCard
      milestone={milestone}
      handle={handle}
      onFinish={canEdit && (() => finishMilestones(scope, [milestone]))}
      onMore={
        canEdit &&
        (() => openMilestoneMenu(scope, milestone, { moves: moveItems(ids, index, reorder) }))
      }
    />
  );

  const header = (
    <Header title="Roadmap">
      {canEdit && <IconButton icon="plus" label="Add milestone" tone="link" onPress={add} />}
    </Header>
  );
  if (milestones.length === 0) {
    return (
      <Page header={header}>
        {canEdit && stage ? (
          <>
            <StarterSet stage={stage} />
            <Button mode="outlined" onPress={add}>
              Write my own
            </Button>
          </>
        ) : (
          <EmptyState
            icon="map-marker-path"
            title="No milestones yet"
            text="An owner sets up the roadmap."
          />
        )}
      </Page>
    );
  }
  return (
    <Page header={header} floating={<CaptureButton />} scrollRef={scrollRef}>
      <Row>
        <Tile
          icon="flag-checkered"
          figure={`${milestones.filter(({ status }) => status === 'done').length} of ${milestones.length}`}
          caption="Milestones done"
        />
        <NextTile
          next={next}
          onSetTarget={canEdit ? () => openTargetMenu(scope, next) : undefined}
        />
      </Row>
      <Reorderable
        items={milestones}
        gap={8}
        scrollRef={scrollRef}
        renderItem={renderItem}
        onReorder={canEdit ? reorder : undefined}
      />
    </Page>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row' },
  body: { flexGrow: 1, gap: 6, padding: 14, paddingRight: 4, justifyContent: 'center' },
  finish: { alignSelf: 'flex-start', marginLeft: 6, marginTop: -10 },
  wide: { paddingRight: 14 },
  controls: { justifyContent: 'space-between', paddingVertical: 2 },
});
