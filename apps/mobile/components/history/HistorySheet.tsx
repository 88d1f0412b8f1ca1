import { tellHistory, toldEntry } from '@tallmo/domain/history';
import { t } from '@tallmo/domain/language';
import type { RecordRef } from '@tallmo/domain/records/kinds';
import type { ToldAction } from '@tallmo/domain/wording/actions';
import { standIdOf, toldFields } from '@tallmo/domain/wording/changes';
import type { PlanEntry, RecordChange, UndoTarget, WaitingChange } from '@tallmo/replica';
import { useMemo, type ReactElement, type ReactNode } from 'react';
import { Button } from '@/components/kit/Button';
import { List } from '@/components/kit/List';
import { Notice } from '@/components/kit/Notice';
import { ErrorState, LoadingState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import type { TagProps } from '@/components/kit/Tag';
import { authorName } from '@/components/sync/conflictWords';
import { CHANGE_STATES } from '@/components/sync/syncWords';
import { useHistory, withFirstValues } from '@/stores/history';
import { replica } from '@/stores/replica';

/** An action, whether the server has it or it still waits here. */
export interface Deed extends ToldAction {
  key: string;
  userId: string | null;
  who: string;
  madeAt: string;
  /** With the fields to show, and those whose value lost a conflict. */
  changes: (RecordChange & { fields: string[]; lost: string[] })[];
  tag?: TagProps;
  /** Missing if it was never applied. */
  undo?: UndoTarget;
}

/** As from the server, a stand gets only its share of an action. */
const unsentDeed = (card: WaitingChange, standId?: string): Deed => ({
  ...card,
  key: `unsent ${card.seq}`,
  userId: replica().userId,
  who: t('You'),
  madeAt: card.createdAt,
  changes: card.changes
    .filter((change) => !standId || standIdOf(change) === standId)
    .map((change) => ({ ...change, fields: toldFields(change), lost: [] })),
  tag: CHANGE_STATES[card.state],
  undo: card.state === 'queued' ? card.seq : undefined,
});

/** The plan's actions, or one stand's, newest first. */
export function useDeeds({ id: planId, name }: PlanEntry, standId?: string) {
  const ref: RecordRef = { planId, entity: standId ? 'stand' : 'plan', id: standId ?? planId };
  const history = useHistory(ref);
  const { seen, unsent } = history;

  const past = useMemo(
    () =>
      tellHistory(seen?.entries ?? []).map((action): Deed => ({
        ...action,
        key: `past ${action.seq}`,
        who: authorName(action),
        changes: action.changes.map((entry) => {
          const change = toldEntry(withFirstValues(entry), { id: planId, name });
          const fields = toldFields(change).filter((field) => entry.fields.includes(field));
          return { ...change, fields, lost: entry.lost };
        }),
        ...(action.applied ? { undo: { planId, action } } : { tag: { label: t('Not applied') } }),
      })),
    [seen, planId, name],
  );

  const deeds = useMemo(() => {
    // A conflict that waits on this device has not been lost. It stands among the unsent.
    const undecided = unsent
      .filter(({ state }) => state === 'conflict')
      .flatMap(({ changes }) => changes);
    const ids = new Set(undecided.map(({ ref }) => ref.id));
    const isUndecided = ({ undo, userId, changes }: Deed) =>
      !undo &&
      userId === replica().userId &&
      changes.filter(({ ref }) => ids.delete(ref.id)).length > 0;
    return [
      ...unsent.map((card) => unsentDeed(card, standId)).reverse(),
      ...past.filter((deed) => !isUndecided(deed)),
    ];
  }, [past, unsent, standId]);

  return { ...history, deeds };
}

interface Props<Item> {
  history: ReturnType<typeof useDeeds>;
  subtitle?: string;
  filter?: ReactNode;
  items: Item[];
  renderItem(item: Item): ReactElement;
  /** For a history that is here, and holds nothing to show. */
  empty?: ReactNode;
}

/** The frame of both histories: pages, and what to say without coverage. */
export function HistorySheet<Item extends { key: string }>(props: Props<Item>) {
  const { seen, loading, failure, take } = props.history;
  const { subtitle, filter, items, renderItem } = props;
  const retry = () => take('fetchNewer');
  const older = seen?.more ? (
    <Button
      kind="plain"
      label={t('Show older changes')}
      busy={loading}
      onPress={() => take('fetchOlder')}
    />
  ) : null;
  const warning = !!failure && (!!seen || items.length > 0) && (
    <Notice tone="warning" title={failure} detail={t('Tap to try again.')} onPress={retry} />
  );

  return (
    <Sheet
      scroll={false}
      title={t('History')}
      subtitle={subtitle}
      toolbar={
        (filter || warning) && (
          <>
            {filter}
            {warning}
          </>
        )
      }
    >
      <List
        data={items}
        keyExtractor={({ key }) => key}
        renderItem={({ item }) => renderItem(item)}
        ListFooterComponent={older}
        empty={
          seen ? (
            <>
              {props.empty}
              {older}
            </>
          ) : failure ? (
            <ErrorState
              title={t('The history needs a connection')}
              message={t('Once you have seen it, it stays on this device.')}
              onRetry={retry}
            />
          ) : (
            <LoadingState title={t('Fetching the history')} />
          )
        }
      />
    </Sheet>
  );
}
