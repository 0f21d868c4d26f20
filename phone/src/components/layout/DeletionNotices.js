import { addDays, dateText, isStayingOwner, PURGE_AFTER_DAYS } from '@startup-workspace/domain';
import { cancelDeletion } from '@/api/accountApi';
import { useDayContext } from '@/device/time/clock';
import { useActive, useProfile, useProjectScope, useProjectValue } from '@/sync/hooks';
import { reporting } from '../editing/perform';
import { Notice } from '../ui/basics/Notice';
import { TextLink } from '../ui/basics/TextLink';

function usePurgeDay(requestedAt) {
  const { today, dayOf } = useDayContext();
  return requestedAt && dateText(addDays(dayOf(requestedAt), PURGE_AFTER_DAYS), today);
}

function lastOwnerLeavingAt(view) {
  const owners = view.where('membership', 'role', 'owner');
  return owners.some(isStayingOwner)
    ? undefined
    : owners
        .map(({ leavingAt }) => leavingAt)
        .sort()
        .at(-1);
}

function ProjectNotice({ style }) {
  const day = usePurgeDay(useProjectValue(lastOwnerLeavingAt));
  return day ? (
    <Notice
      kind="warning"
      text={`This project’s owner is deleting their account. The project goes with it on ${day}.`}
      style={style}
    />
  ) : null;
}

/** Says that my account, or else the open project, is about to be erased. */
export function DeletionNotices({ style }) {
  const { client, syncing } = useActive();
  const hasProject = Boolean(useProjectScope());
  const day = usePurgeDay(useProfile().deletionRequestedAt);
  if (!day) return hasProject && <ProjectNotice style={style} />;
  const keep = () => reporting(cancelDeletion(client).then(syncing.syncNow));
  return (
    <Notice
      kind="warning"
      text={`Your account will be deleted on ${day}.`}
      after={
        <TextLink tone="warning" onPress={keep}>
          Keep my account
        </TextLink>
      }
      style={style}
    />
  );
}
