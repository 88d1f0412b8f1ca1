import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { useNavigation } from '@react-navigation/native';
import { actionTitle } from '@tallmo/domain/wording/actions';
import { changedRecordName } from '@tallmo/domain/wording/changes';
import { Notice } from '@/components/kit/Notice';
import { CHANGE_STATES } from '@/components/sync/changeStates';
import {
  continueDraft,
  draftName,
  standIdOfDraft,
  useLeftDrafts,
} from '@/components/sync/leftDrafts';
import { formatCount } from '@/helpers/format';
import { isOnItsWay, touches, useHeldUp } from '@/stores/sync';

/** This stand's work that has not reached the server, each with the way to it. */
export function StandNotices({ standId }: { standId: string }) {
  const { navigate } = useNavigation();
  const changes = useHeldUp().filter((change) => touches(change, standId));
  const drafts = useLeftDrafts().filter((draft) => standIdOfDraft(draft) === standId);
  const conflicts = changes.filter(({ state }) => state === 'conflict');
  const failed = changes.filter(({ state }) => state === 'failed');
  const lost = changes.filter(({ state }) => state === 'lost').length;
  const waiting = changes.filter(isOnItsWay).length;
  const showWaiting = () => navigate('WaitingChanges');

  return (
    <>
      {conflicts.map((change) => (
        <Notice
          key={change.seq}
          tone="danger"
          icon={CHANGE_STATES.conflict.icon}
          title="Settle the conflict"
          detail={
            change.changes.length > 1
              ? actionTitle(change)
              : `${changedRecordName(change)} was also changed elsewhere.`
          }
          onPress={() => navigate('Conflict', { seq: change.seq })}
        />
      ))}
      {failed.length > 0 && (
        <Notice
          tone="danger"
          title={`${formatCount(failed.length, 'change')} here failed`}
          detail={failed[0]?.reason}
          onPress={showWaiting}
        />
      )}
      {lost > 0 && (
        <Notice
          tone="danger"
          icon={CHANGE_STATES.lost.icon}
          title={`${formatCount(lost, 'change is', 'changes are')} missing on the server`}
          detail="The server was restored from a backup."
          onPress={showWaiting}
        />
      )}
      {waiting > 0 && (
        <Notice
          tone="warning"
          icon={CHANGE_STATES.queued.icon}
          title={`${formatCount(waiting, 'change')} not sent yet`}
          detail="Safe on this device until there is coverage."
          onPress={showWaiting}
        />
      )}
      {drafts.map((draft) => (
        <Notice
          key={draft.key}
          icon={faPen}
          title="Continue your unsaved draft"
          detail={draftName(draft)}
          onPress={() => continueDraft(draft)}
        />
      ))}
    </>
  );
}
