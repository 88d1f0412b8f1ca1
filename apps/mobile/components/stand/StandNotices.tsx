import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { useNavigation } from '@react-navigation/native';
import { plural, t } from '@tallmo/domain/language';
import { actionTitle } from '@tallmo/domain/wording/actions';
import { changedRecordName } from '@tallmo/domain/wording/changes';
import { Notice } from '@/components/kit/Notice';
import {
  continueDraft,
  draftName,
  standIdOfDraft,
  useLeftDrafts,
} from '@/components/sync/leftDrafts';
import { CHANGE_STATES } from '@/components/sync/syncWords';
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
          title={t('Settle the conflict')}
          detail={
            change.changes.length > 1
              ? actionTitle(change)
              : t('{{record}} was also changed elsewhere.', { record: changedRecordName(change) })
          }
          onPress={() => navigate('Conflict', { seq: change.seq })}
        />
      ))}
      {failed.length > 0 && (
        <Notice
          tone="danger"
          title={plural(
            failed.length,
            '{{count}} change here failed',
            '{{count}} changes here failed',
          )}
          detail={failed[0]?.reason}
          onPress={showWaiting}
        />
      )}
      {lost > 0 && (
        <Notice
          tone="danger"
          icon={CHANGE_STATES.lost.icon}
          title={plural(
            lost,
            '{{count}} change is missing on the server',
            '{{count}} changes are missing on the server',
          )}
          detail={t('The server was restored from a backup.')}
          onPress={showWaiting}
        />
      )}
      {waiting > 0 && (
        <Notice
          tone="warning"
          icon={CHANGE_STATES.queued.icon}
          title={plural(waiting, '{{count}} change not sent yet', '{{count}} changes not sent yet')}
          detail={t('Safe on this device until there is coverage.')}
          onPress={showWaiting}
        />
      )}
      {drafts.map((draft) => (
        <Notice
          key={draft.key}
          icon={faPen}
          title={t('Continue your unsaved draft')}
          detail={draftName(draft)}
          onPress={() => continueDraft(draft)}
        />
      ))}
    </>
  );
}
