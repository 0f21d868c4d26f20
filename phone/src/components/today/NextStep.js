import { DISMISSAL_DAYS, dismissWrite } from '@startup-workspace/domain';
import { router } from 'expo-router';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { todayNow } from '@/device/time/clock';
import { openContact, openMilestone, openTask } from '@/navigation/destination';
import { useActive, useCan, useProjectScope } from '@/sync/hooks';
import { radius, TOUCH_SIZE } from '@/theme';
import { perform } from '../editing/perform';
import { followUpActionsOf } from '../people/followUpActions';
import { InteractionForm } from '../people/InteractionForm';
import { useTaskActions } from '../tasks/taskActions';
import { Icon } from '../ui/basics/Icon';
import { IconButton } from '../ui/basics/IconButton';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { Touchable } from '../ui/basics/Touchable';
import { openMenu } from '../ui/overlays/menus';
import { openSheet } from '../ui/overlays/sheet';

const ICONS = {
  overdueTask: 'alert-circle-outline',
  dueFollowUp: 'phone-outline',
  emptyMilestone: 'flag-outline',
  quietContact: 'account-clock-outline',
};
const OPENERS = { task: openTask, contact: openContact, milestone: openMilestone };

export const NextStep = memo(function NextStep({
  id,
  rule,
  text,
  reason,
  targetType,
  targetId,
  followUpId,
  gain,
}) {
  const scope = useProjectScope();
  const { engine } = useActive();
  const taskActions = useTaskActions();
  const canEdit = useCan('work.edit');
  const openTarget = () => OPENERS[targetType](targetId);
  const dismiss = () =>
    perform(engine.account, [dismissWrite(id, todayNow())], `Hidden for ${DISMISSAL_DAYS} days`);

  function offer() {
    const [title, icon, onPress] = {
      overdueTask: [
        'Mark done',
        'check',
        () => taskActions.complete([scope.view.get('task', targetId)]),
      ],
      dueFollowUp: [
        'Mark done',
        'check',
        () => followUpActionsOf(scope).complete(scope.view.get('followUp', followUpId)),
      ],
      emptyMilestone: [
        'Add the first task',
        'plus',
        () => router.push({ pathname: '/new-task', params: { milestoneId: targetId } }),
      ],
      quietContact: [
        'Log an interaction',
        'message-plus-outline',
        () => openSheet(<InteractionForm contact={scope.view.get('contact', targetId)} />),
      ],
    }[rule];
    openMenu({
      title: text,
      detail: reason,
      items: [
        {
          title,
          icon,
          tone: 'link',
          detail: gain > 0 ? `Raises the score by ${gain}` : undefined,
          onPress,
        },
        { title: `Open the ${targetType}`, icon: 'arrow-right', onPress: openTarget },
      ],
    });
  }

  return (
    <Row gap={0}>
      <Touchable
        onPress={canEdit ? offer : openTarget}
        style={[styles.step, !canEdit && styles.last]}
      >
        <Icon name={ICONS[rule]} tone="link" size={20} />
        <Fill>
          <Text variant="label" numberOfLines={2}>
            {text}
          </Text>
          <Text variant="meta" numberOfLines={1} style={styles.reason}>
            {reason}
          </Text>
        </Fill>
        {gain > 0 && <Text variant="label" tone="success">{`+${gain}`}</Text>}
      </Touchable>
      {canEdit && <IconButton icon="close" size={18} label={`Dismiss ${text}`} onPress={dismiss} />}
    </Row>
  );
});

const styles = StyleSheet.create({
  step: {
    flex: 1,
    minHeight: TOUCH_SIZE + 2,
    paddingVertical: 4,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    borderRadius: radius.card,
  },
  last: { paddingRight: 12 },
  reason: { fontSize: 12 },
});
