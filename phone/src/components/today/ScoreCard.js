import { gainOf, recommend } from '@startup-workspace/domain';
import { router } from 'expo-router';
import { useDeferredValue, useMemo } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { nowIso, useDayContext } from '@/device/time/clock';
import { useAccountTable, useCan, useIsWhole, useProjectScope, useTable } from '@/sync/hooks';
import { radius } from '@/theme';
import { changeWords, ScoreRing } from '../score/ScoreRing';
import { Card } from '../ui/basics/Card';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { Touchable } from '../ui/basics/Touchable';
import { NextStep } from './NextStep';

const NARROWEST_BESIDE_RING = 280;

const milestoneOfTask = (task) => (task.kind === 'task' ? task.milestoneId : null);

function useNextSteps(latestDayFacts, scoreFacts) {
  const dayContext = useDayContext();
  const isWhole = useIsWhole();
  const { view } = useProjectScope();
  const [contacts, dismissals] = [useTable('contact'), useAccountTable('dismissal')];
  const dayFacts = useDeferredValue(latestDayFacts);
  return useMemo(() => {
    const facts = {
      ...dayFacts,
      milestones: scoreFacts.milestones,
      contacts: contacts.all(),
      dismissals: dismissals.all(),
      // Until all tasks are in, no milestone is called empty.
      hasTasks: (id) => !isWhole || view.table('task').groups(milestoneOfTask).has(id),
    };
    return recommend(facts, dayContext).map((step) => ({
      ...step,
      gain: gainOf(step, scoreFacts, dayContext, nowIso()),
    }));
  }, [dayFacts, scoreFacts, contacts, dismissals, isWhole, view, dayContext]);
}

function NoSteps({ hasMilestones }) {
  const canPlan = useCan('roadmap.edit');
  if (hasMilestones)
    return <Text tone="muted">No next steps right now. Nothing urgent is waiting on you.</Text>;
  if (!canPlan) return <Text tone="muted">Add a milestone to start</Text>;
  return (
    <>
      <TextLink onPress={() => router.push('/roadmap')} style={styles.prompt}>
        Add a milestone to start
      </TextLink>
      <Text variant="meta">
        Your score grows with milestones, tasks done on time and follow-ups.
      </Text>
    </>
  );
}

export function ScoreCard({ dayFacts, scoring: { score, change, facts } }) {
  const steps = useNextSteps(dayFacts, facts);
  const { width, fontScale } = useWindowDimensions();
  const isStacked = width / fontScale < NARROWEST_BESIDE_RING;
  const words = [
    score.total === null ? 'No readiness score yet' : `Readiness score ${score.total}`,
    changeWords(change?.total),
  ];
  return (
    <Card padded={false} style={[styles.card, isStacked && styles.stacked]}>
      <Touchable
        label={words.filter(Boolean).join(', ')}
        onPress={() => router.push('/score')}
        style={styles.ring}
      >
        <ScoreRing total={score.total} change={change?.total} />
      </Touchable>
      <View
        role="group"
        aria-label="Next steps"
        style={[!isStacked && styles.beside, steps.length === 0 && styles.words]}
      >
        {steps.map((step) => (
          <NextStep key={step.id} {...step} />
        ))}
        {steps.length === 0 && <NoSteps hasMilestones={facts.milestones.length > 0} />}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center', gap: 4, paddingVertical: 6, paddingLeft: 4 },
  stacked: { flexDirection: 'column', alignItems: 'stretch', paddingLeft: 12 },
  beside: { flex: 1, minWidth: 0 },
  ring: { padding: 8, borderRadius: radius.card },
  words: { paddingRight: 12, paddingLeft: 4, paddingBottom: 6 },
  prompt: { paddingHorizontal: 0 },
});
