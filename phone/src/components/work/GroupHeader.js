import { router } from 'expo-router';
import { StyleSheet } from 'react-native';
import { Box } from '@/device/lists/elements';
import { useCan, useRecord } from '@/sync/hooks';
import { TIGHT_TEXT_SCALE } from '@/theme';
import { MilestoneBar, progressWords } from '../roadmap/MilestoneStanding';
import { useOutlook } from '../roadmap/useRoadmap';
import { IconButton } from '../ui/basics/IconButton';
import { Text } from '../ui/basics/Text';
import { SectionHeader } from '../ui/lists/SectionHeader';

export const startTask = (params = {}) => router.push({ pathname: '/new-task', params });

export function GroupHeader({ title, count, milestoneId, preset }) {
  const milestone = useOutlook(useRecord('milestone', milestoneId));
  const canEdit = useCan('work.edit');
  return (
    <Box style={styles.header}>
      <SectionHeader title={title} count={milestone ? undefined : count}>
        {milestone?.total > 0 && (
          <Text
            maxFontSizeMultiplier={TIGHT_TEXT_SCALE}
            variant="meta"
          >{`${progressWords(milestone)} done`}</Text>
        )}
        {canEdit && preset && (
          <Box style={styles.add}>
            <IconButton
              icon="plus"
              tone="link"
              label={`Add a task to ${title}`}
              onPress={() => startTask(preset)}
            />
          </Box>
        )}
      </SectionHeader>
      {milestone?.total > 0 && (
        <Box style={styles.bar}>
          <MilestoneBar milestone={milestone} />
        </Box>
      )}
    </Box>
  );
}

const styles = StyleSheet.create({
  header: { paddingTop: 4 },
  add: { marginHorizontal: -8 },
  bar: { marginTop: -4, marginBottom: 8 },
});
