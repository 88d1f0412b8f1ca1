import { faObjectGroup } from '@fortawesome/free-solid-svg-icons/faObjectGroup';
import { polygonsOf } from '@tallmo/domain/geo/geometry';
import { listOf, t } from '@tallmo/domain/language';
import { toggled } from '@tallmo/domain/lists';
import { proposalWords } from '@tallmo/domain/proposals';
import { standKind, type PlainField, type Stand } from '@tallmo/domain/records/stand';
import { mergeQuestions, type Merge } from '@tallmo/domain/reshaping/merge';
import { Rework } from '@tallmo/domain/reshaping/rework';
import { valueWords } from '@tallmo/domain/wording/fields';
import { useMemo, useState } from 'react';
import { attempt, workOut } from '@/components/boundary/reshaping';
import { StandsPicture } from '@/components/boundary/StandsPicture';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/Chip';
import type { ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { EmptyState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { StandFigures } from '@/components/stand/StandFacts';
import { toastUndoable } from '@/components/sync/undo';
import { dotted } from '@/helpers/format';
import { stopShapeTool } from '@/stores/boundary/editing';
import { usePlanView, useRecords } from '@/stores/plan';
import { replica } from '@/stores/replica';

const TITLE = t('Merge stands');

const QUESTIONS: Partial<Record<PlainField, string>> = {
  goalClass: t('The stands have different goal classes. Which should hold?'),
  landClass: t('The stands have different land classes. Which should hold?'),
  lot: t('The stands are in different lots. Which should it be in?'),
};
const questionOn = (field: PlainField) =>
  QUESTIONS[field] ??
  t('{{field}} differs between the stands. Which should hold?', {
    field: standKind.fields[field].label,
  });

/** The stand that a merge would give, and what must be decided first. */
export function MergeSheet({ route, navigation }: ScreenProps<'MergeStands'>) {
  const { standIds } = route.params;
  const view = usePlanView();
  const present = [useRecords('stand'), useRecords('operation')] as const;
  // Held from Save on, so that the sheet does not empty as it closes.
  const [saved, setSaved] = useState<typeof present>();
  const [stands, operations] = saved ?? present;
  const [chosen, setChosen] = useState<Merge['chosen']>({});
  const [dropped, setDropped] = useState<string[]>([]);

  const { result, fault } = useMemo(
    () =>
      attempt(() => {
        if (!view || !stands || !operations) return undefined;
        return {
          ...workOut({ tool: 'merge', standIds }),
          ...mergeQuestions(new Rework(view), standIds),
        };
      }),
    [view, standIds, stands, operations],
  );

  const save = useAction(async () => {
    const { edits, label } = workOut({ tool: 'merge', standIds, chosen, dropped });
    setSaved(present);
    const seq = await replica()
      .save(edits, label)
      .catch((error: unknown) => {
        setSaved(undefined);
        throw error;
      });
    stopShapeTool();
    navigation.goBack();
    toastUndoable(t('Merged into stand {{stand}}', { stand: label.details.stand }), seq);
  });

  const merged = result?.stands[0];
  if (!merged) {
    return (
      <Sheet title={TITLE}>
        <EmptyState
          icon={faObjectGroup}
          title={t("These stands can't be merged")}
          message={fault}
        />
      </Sheet>
    );
  }
  const { choices, proposals, label } = result;
  const stand = { ...merged, ...chosen } as typeof merged & Stand;
  const parts = polygonsOf(merged.geometry).length;
  return (
    <Sheet
      full
      title={TITLE}
      subtitle={listOf([merged.name, ...label.details.others])}
      footer={
        <Button
          label={t('Merge into stand {{stand}}', { stand: merged.name })}
          busy={save.busy}
          onPress={save.run}
        />
      }
    >
      {choices.map(({ field, values }) => (
        <Card key={field}>
          <Text variant="label">{questionOn(field)}</Text>
          <ChoiceChips
            label={standKind.fields[field].label}
            options={values.map((value) => ({
              value,
              label: value === null ? t('None') : valueWords('stand', field, { [field]: value }),
            }))}
            value={stand[field]}
            onChange={(value) => setChosen({ ...chosen, [field]: value })}
          />
        </Card>
      ))}
      {proposals.length > 0 && (
        <Card rows title={t('Keep these proposals for the whole stand?')}>
          {proposals.map(({ key, proposal, stands: on }) => (
            <SwitchRow
              key={key}
              label={proposalWords(proposal)}
              detail={dotted(
                t('Proposed for {{stands}}', { stands: listOf(on) }),
                proposal.comment,
              )}
              value={!dropped.includes(key)}
              onChange={() => setDropped(toggled(dropped, key))}
            />
          ))}
        </Card>
      )}
      {parts > 1 && (
        <Notice title={t('The stand will be in {{parts}} separate parts.', { parts })} />
      )}
      <StandFigures stand={stand} />
      <Card>
        <StandsPicture stands={result.stands} />
      </Card>
    </Sheet>
  );
}
