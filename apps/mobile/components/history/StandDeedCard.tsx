import { holdsValue } from '@tallmo/domain/history';
import { t } from '@tallmo/domain/language';
import { recordOf } from '@tallmo/domain/lists';
import { kindOf, type Values } from '@tallmo/domain/records/kinds';
import { changedRecordName, toldFields } from '@tallmo/domain/wording/changes';
import { fieldLabel, transitionWords } from '@tallmo/domain/wording/fields';
import type { PlanEntity } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { Card, CardLine } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import { Stack } from '@/components/kit/Stack';
import { Tag } from '@/components/kit/Tag';
import { DetailText, Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { ChangeList } from '@/components/sync/ChangeList';
import { toastUndoable } from '@/components/sync/undo';
import { dotted, formatDateTime } from '@/helpers/format';
import { useMayWrite, useRecord, whileHeld } from '@/stores/plan';
import { DeedRow } from './DeedRow';
import type { Deed } from './HistorySheet';

type Change = Deed['changes'][number];

/** Longer words take the whole line, with their button under them. */
const SHORT_WORDS = 30;

/** A figure goes back with the season that it was measured in. */
function reuse({ ref, values }: Change, field: string) {
  const { entity } = ref;
  const described = kindOf(entity).fields;
  const names = Object.keys(values).filter(
    (name) => name === field || described[name]?.partOf === field,
  );
  const fields = recordOf(names, (name) => values[name]);
  return whileHeld(ref, async (held) => {
    const confirmed = await confirm({
      title: t('Use this value again?'),
      message: `${fieldLabel(entity, field)} ${transitionWords(entity, field, held.initial ?? {}, values)}`,
      confirmLabel: t('Use this value'),
    });
    if (confirmed) toastUndoable(t('Saved'), await held.save(fields));
  });
}

function ValueLine({ change, field, named }: { change: Change; field: string; named: boolean }) {
  const { ref, values, previous, lost } = change;
  const record = useRecord(ref.entity as PlanEntity, ref.id) as Values | undefined;
  const reusable = useMayWrite(ref.entity) && record && !holdsValue(record, field, values);
  const { run } = useAction(() => reuse(change, field));
  const label = fieldLabel(ref.entity, field);
  const words = transitionWords(ref.entity, field, previous, values);
  const isShort = words.length <= SHORT_WORDS;
  return (
    <CardLine role="group" aria-label={`${label} ${words}`}>
      <Stack row={isShort} gap="xs">
        <Stack grow={isShort} gap="xxs">
          <DetailText>{dotted(named && changedRecordName(change), label)}</DetailText>
          <Text variant="label">{words}</Text>
          {lost.includes(field) && (
            <Stack row>
              <Tag label={t('Lost a conflict')} />
            </Stack>
          )}
        </Stack>
        {/* One stand's old boundary would overlap neighbours that were redrawn with it. */}
        {reusable && field !== 'geometry' && (
          <Button kind="plain" label={t('Use again')} onPress={run} />
        )}
      </Stack>
    </CardLine>
  );
}

/** An action in a stand's history, with each value that it set on the stand or its work. */
export function StandDeedCard({ deed }: { deed: Deed }) {
  const { kind, changes, who, madeAt } = deed;
  const isNewWork = ({ ref, action }: Change) => action === 'create' && ref.entity !== 'stand';
  const added = changes.filter((change) => isNewWork(change) && toldFields(change).length > 0);
  // Only this stand's share of an action is here. One with a kind or a boundary may reach others.
  const isWhole =
    typeof deed.undo === 'number' ||
    (!kind &&
      !changes.some(
        ({ ref, action, values }) =>
          ref.entity === 'stand' && (action !== 'update' || 'areaHa' in values),
      ));
  return (
    <Card rows>
      <DeedRow deed={deed} detail={dotted(who, formatDateTime(madeAt))} undoable={isWhole}>
        {added.length > 0 && <ChangeList key={deed.key} changes={added} />}
      </DeedRow>
      {changes.flatMap((change) =>
        (isNewWork(change) ? [] : change.fields).map((field) => (
          <ValueLine
            key={change.ref.id + field}
            change={change}
            field={field}
            named={changes.length > 1}
          />
        )),
      )}
    </Card>
  );
}
