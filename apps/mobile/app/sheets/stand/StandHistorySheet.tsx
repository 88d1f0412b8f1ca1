import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { faRotateLeft } from '@fortawesome/free-solid-svg-icons/faRotateLeft';
import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { tellHistory, type Happening } from '@tallmo/domain/history';
import { wordedFields } from '@tallmo/domain/wording/fields';
import type { WaitingChange } from '@tallmo/replica';
import { useMemo } from 'react';
import { Button } from '@/components/kit/Button';
import { List } from '@/components/kit/List';
import type { ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { ErrorState, LoadingState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { HistoryCard, type HistoryItem } from '@/components/stand/HistoryCard';
import { CHANGE_STATES } from '@/components/sync/changeStates';
import { formatDateTime } from '@/helpers/format';
import { useStandHistory } from '@/stores/history';
import { standName, useMayWrite, useRecord } from '@/stores/plan';
import { replica$ } from '@/stores/replica';

const DEEDS = {
  create: { icon: faPlus, verb: 'added the stand' },
  update: { icon: faPen, verb: 'edited' },
  delete: { icon: faTrashCan, verb: 'deleted the stand' },
  restore: { icon: faRotateLeft, verb: 'restored the stand' },
};

function pastItem({ seq, op, applied, userId, userName, at, ...told }: Happening): HistoryItem {
  const who = userId === replica$.peek()?.userId ? 'You' : (userName ?? 'A former member');
  return {
    ...told,
    key: `past ${seq}`,
    icon: applied ? DEEDS[op].icon : CHANGE_STATES.conflict.icon,
    title: `${who} ${DEEDS[op].verb}`,
    when: formatDateTime(at),
    tag: applied ? undefined : { label: 'Not applied' },
    previous: applied ? told.previous : {},
  };
}

const unsentItem = (change: WaitingChange): HistoryItem => ({
  key: `unsent ${change.seq}`,
  icon: DEEDS[change.action].icon,
  title: `You ${DEEDS[change.action].verb}`,
  when: formatDateTime(change.createdAt),
  tag: CHANGE_STATES[change.state],
  fields: wordedFields('stand', change.values),
  lost: [],
  values: change.values,
  previous: change.previous,
});

export function StandHistorySheet({ route }: ScreenProps<'StandHistory'>) {
  const { standId } = route.params;
  const stand = useRecord('stand', standId);
  const editable = useMayWrite('stand') ? stand : undefined;
  const { seen, loading, failure, unsent, take } = useStandHistory(standId);
  const inConflict = unsent.some(({ state }) => state === 'conflict');

  const past = useMemo(() => {
    const told = tellHistory(seen?.entries ?? []).flatMap(({ changes }) =>
      changes.filter(({ entity }) => entity === 'stand'),
    );
    // A conflict that waits on this device has not been lost. It stands among the unsent changes.
    const own = told.find(({ userId }) => userId === replica$.peek()?.userId);
    return told.filter((entry) => !(inConflict && entry === own && !own.applied)).map(pastItem);
  }, [seen, inConflict]);
  const items = [...unsent.map(unsentItem).reverse(), ...past];
  const retry = () => take('fetchNewer');

  return (
    <Sheet
      scroll={false}
      title="History"
      subtitle={stand && `Stand ${standName(stand)}`}
      toolbar={
        !!failure &&
        items.length > 0 && (
          <Notice tone="warning" title={failure} detail="Tap to try again." onPress={retry} />
        )
      }
    >
      <List
        data={items}
        extraData={editable}
        keyExtractor={({ key }) => key}
        renderItem={({ item }) => <HistoryCard item={item} stand={editable} />}
        empty={
          failure ? (
            <ErrorState
              title="The history needs a connection"
              message="Once you have seen it, it stays on this device."
              onRetry={retry}
            />
          ) : (
            <LoadingState title="Fetching the history" />
          )
        }
        ListFooterComponent={
          seen?.more ? (
            <Button
              kind="plain"
              label="Show older changes"
              busy={loading}
              onPress={() => take('fetchOlder')}
            />
          ) : null
        }
      />
    </Sheet>
  );
}
