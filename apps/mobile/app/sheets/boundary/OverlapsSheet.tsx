import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { formatArea } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import type { StandOverlap } from '@tallmo/domain/reshaping/overlaps';
import { sortByNumber } from '@tallmo/domain/standOrder';
import { useMemo } from 'react';
import { confirmTakings, workOut } from '@/components/boundary/reshaping';
import { StandsPicture } from '@/components/boundary/StandsPicture';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { List } from '@/components/kit/List';
import type { ScreenProps } from '@/components/kit/navigation';
import { EmptyState, LoadingState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { toastUndoable } from '@/components/sync/undo';
import { useOverlaps } from '@/stores/boundary/overlaps';
import { standName, useMayWrite, usePlanView, useRecord } from '@/stores/plan';
import { replica } from '@/stores/replica';

export function OverlapsSheet({ route }: ScreenProps<'Overlaps'>) {
  const { standId } = route.params;
  const { overlaps, done } = useOverlaps();
  const shown = useMemo(
    () => overlaps.filter(({ standIds }) => !standId || standIds.includes(standId)),
    [overlaps, standId],
  );
  const advice = useMayWrite('stand')
    ? t('Which keeps the ground?')
    : t('An editor can repair them');
  return (
    <Sheet
      full
      scroll={false}
      title={t('Overlapping stands')}
      subtitle={shown.length > 0 ? advice : undefined}
    >
      <List
        data={shown}
        keyExtractor={({ standIds }) => standIds.join()}
        renderItem={({ item }) => <OverlapCard {...item} />}
        empty={
          done ? (
            <EmptyState
              icon={faCircleCheck}
              tone="success"
              title={standId ? t('This stand overlaps no other') : t('No ground is counted twice')}
            />
          ) : (
            <LoadingState title={t('Looking for overlaps')} />
          )
        }
      />
    </Sheet>
  );
}

function OverlapCard({ standIds, areaHa }: StandOverlap) {
  const view = usePlanView();
  const mayRepair = useMayWrite('stand');
  const [one, other] = [useRecord('stand', standIds[0]), useRecord('stand', standIds[1])];
  const stands = useMemo(
    () =>
      sortByNumber(one && other ? [one, other] : []).flatMap((stand) => {
        const geometry = view?.boundary(stand.id);
        return geometry ? { id: stand.id, name: standName(stand), geometry } : [];
      }),
    [one, other, view],
  );

  const repair = useAction(async (standId: string) => {
    const otherId = standIds[Number(standIds[0] === standId)] as string;
    const work = () => workOut({ tool: 'overlap', standId, otherId });
    if (!(await confirmTakings(work().takings.filter(({ whole }) => whole)))) return;
    const { edits, label } = work();
    toastUndoable(
      t('Stand {{stand}} keeps the ground', { stand: label.details.stand }),
      await replica().save(edits, label),
    );
  });

  const [first, second] = stands;
  if (!first || !second) return null;
  const title = t('Stands {{one}} and {{other}} both count {{area}}', {
    one: first.name,
    other: second.name,
    area: formatArea(areaHa),
  });
  return (
    <Card role="group" aria-label={title}>
      <Text variant="label">{title}</Text>
      <StandsPicture stands={stands} />
      {mayRepair && (
        <Stack row gap="sm">
          {stands.map(({ id, name }) => (
            <Button
              key={id}
              grow
              kind="secondary"
              label={t('Give to {{stand}}', { stand: name })}
              onPress={() => repair.run(id)}
            />
          ))}
        </Stack>
      )}
    </Card>
  );
}
