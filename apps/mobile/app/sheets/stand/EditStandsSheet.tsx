import { formatArea, isoDay } from '@tallmo/domain/figures';
import {
  operationDraftOf,
  readOperation,
  seasonIn,
  type OperationDraft,
} from '@tallmo/domain/forms/operationDraft';
import {
  DATE_MEASURED,
  parseText,
  pastDay,
  readDraft,
  textOf,
} from '@tallmo/domain/forms/readDraft';
import { measuredIn, seasonOf, withSeasons } from '@tallmo/domain/growth';
import { plural, t } from '@tallmo/domain/language';
import {
  isForest,
  PLAIN_FIELDS,
  standKind,
  type PlainField,
  type Stand,
  type StandFields,
} from '@tallmo/domain/records/stand';
import { totalArea } from '@tallmo/domain/reports/totals';
import { listNames, sortByNumber } from '@tallmo/domain/standOrder';
import type { Edit } from '@tallmo/replica';
import { dequal } from 'dequal';
import { useMemo, useState } from 'react';
import { confirmOperations } from '@/components/authority/confirmOperation';
import { Button } from '@/components/kit/Button';
import { Card, CardLine } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/Chip';
import { DateField } from '@/components/kit/DateField';
import { FieldError } from '@/components/kit/Field';
import { Notice } from '@/components/kit/Notice';
import { optionsOf, Select } from '@/components/kit/Select';
import { Sheet } from '@/components/kit/Sheet';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { useDiscardGuard } from '@/components/kit/useDiscardGuard';
import { FieldInput } from '@/components/stand/FieldInput';
import { OperationFormFields } from '@/components/stand/OperationFormFields';
import { toastUndoable } from '@/components/sync/undo';
import { dotted } from '@/helpers/format';
import { useProtections } from '@/stores/authority';
import { planView$, recordRef, standName } from '@/stores/plan';
import { selection$, useSelectedStands } from '@/stores/register';
import { replica } from '@/stores/replica';

const TASKS = { field: t('Set a field'), measured: DATE_MEASURED, propose: t('Propose operation') };
const NO_FIELD = { value: '', label: t('Choose a field') } as const;
const FIELDS = PLAIN_FIELDS.map((value) => ({ value, label: standKind.fields[value].label }));

interface Draft extends OperationDraft {
  task: keyof typeof TASKS;
  field: PlainField | '';
  text: string;
  measuredOn: string | null;
}

/** What the button does: `editOf` for each of `stands`. */
interface Job {
  label: string;
  stands: Stand[];
  editOf(stand: Stand): Edit;
  errors: Partial<Record<string, string>>;
}

const update = ({ id }: Stand, fields: Partial<StandFields>): Edit => ({
  op: 'update',
  ref: recordRef('stand', id),
  fields,
});

const setLabel = ({ length }: Stand[]) =>
  plural(length, 'Set it in {{count}} stand', 'Set it in {{count}} stands');

const JOBS: Record<Draft['task'], (draft: Draft, stands: Stand[]) => Job> = {
  field({ field, text }, stands) {
    const { fields, errors } = readDraft('stand', {
      [field]: field
        ? parseText(standKind.fields[field], text)
        : { ok: false, message: NO_FIELD.label },
    });
    const label =
      field && fields[field] === null
        ? plural(stands.length, 'Clear it in {{count}} stand', 'Clear it in {{count}} stands')
        : setLabel(stands);
    return { label, stands, errors, editOf: (stand) => update(stand, withSeasons(fields)) };
  },
  measured({ measuredOn }, stands) {
    const day = pastDay(measuredOn);
    return {
      label: setLabel(stands),
      stands,
      errors: day.ok ? {} : { measuredOn: day.message },
      editOf: (stand) => update(stand, measuredIn(stand, seasonOf(measuredOn))),
    };
  },
  propose(draft, selected) {
    const { fields, errors } = readOperation({
      draft: { ...draft, standId: selected[0]?.id ?? '' },
    });
    const hasIt = ({ id }: Stand) =>
      planView$
        .peek()
        ?.ofStand('operation', id)
        .some(
          ({ type, status, plannedYear }) =>
            status === 'proposed' && type === fields.type && plannedYear === fields.plannedYear,
        );
    const stands = selected.filter(
      (stand) => (isForest(stand) || draft.type === 'other') && !hasIt(stand),
    );
    return {
      label: plural(stands.length, 'Propose for {{count}} stand', 'Propose for {{count}} stands'),
      stands,
      errors,
      editOf: ({ id }) => ({
        op: 'create',
        ref: recordRef('operation'),
        fields: { ...fields, standId: id },
      }),
    };
  },
};

/** One change to all the selected stands, as one action. */
export function EditStandsSheet() {
  const unsorted = useSelectedStands();
  const selected = useMemo(() => sortByNumber(unsorted), [unsorted]);
  const protections = useProtections();
  const [blank] = useState<Draft>(() => ({
    ...operationDraftOf({ standId: '', status: 'proposed' }),
    task: 'field',
    field: '',
    text: '',
    measuredOn: null,
  }));
  const [draft, setDraft] = useState(blank);
  const [failure, setFailure] = useState('');
  const { task, field, measuredOn } = draft;
  const change = (patch: Partial<Draft>) => setDraft((held) => ({ ...held, ...patch }));
  const dirty = !dequal(draft, { ...blank, task, field });
  const leave = useDiscardGuard(dirty);
  const { label, stands, errors, editOf } = JOBS[task](draft, selected);
  const leftOut = selected.length - stands.length;

  const save = useAction(async () => {
    const type = task === 'propose' && draft.type;
    if (type && !(await confirmOperations(stands, protections, type, seasonIn(draft)))) return;
    const seq = await replica().save(stands.map(editOf), { kind: 'editStands' });
    toastUndoable(seq === undefined ? t('Nothing to change') : t('Saved'), seq);
    leave();
    selection$.set(null);
  }, setFailure);

  return (
    <Sheet
      full
      title={t('Change stands')}
      subtitle={dotted(
        plural(selected.length, '{{count}} stand', '{{count}} stands'),
        formatArea(totalArea(selected)),
      )}
      footer={
        <>
          <FieldError message={failure && t('Not saved. {{failure}}', { failure })} />
          <Button
            label={label}
            disabled={stands.length === 0 || Object.keys(errors).length > 0}
            busy={save.busy}
            onPress={save.run}
          />
        </>
      }
    >
      <ChoiceChips
        label={t('What to change')}
        options={optionsOf(TASKS)}
        value={task}
        onChange={(chosen) => change({ task: chosen })}
      />
      {task === 'field' && (
        <Card rows>
          <CardLine>
            <Select
              label={t('Field', { context: 'record' })}
              options={field ? FIELDS : [NO_FIELD, ...FIELDS]}
              value={field}
              onChange={(name) =>
                change({ field: name, text: name && textOf(standKind.defaults[name]) })
              }
            />
          </CardLine>
          {!!field && (
            <FieldInput
              field={standKind.fields[field]}
              value={draft.text}
              error={errors[field]}
              onChange={(text) => change({ text })}
            />
          )}
        </Card>
      )}
      {task === 'measured' && (
        <Card>
          <DateField
            label={DATE_MEASURED}
            hint={t(
              "The stored ages and volumes stay as they are. Today's are projected from this date.",
            )}
            max={isoDay()}
            value={measuredOn}
            error={measuredOn && errors.measuredOn}
            onChange={(day) => change({ measuredOn: day })}
          />
        </Card>
      )}
      {task === 'propose' && (
        <OperationFormFields
          form={{ draft, change, dirty: false }}
          errors={errors}
          without={['status']}
        />
      )}
      {leftOut > 0 && (
        <Notice
          title={plural(leftOut, '{{count}} stand left out', '{{count}} stands left out')}
          detail={t('Those that are not forest, or have this proposal already.')}
        />
      )}
      <Card title={t('Stands')}>
        <Text>{listNames(stands.map(standName))}</Text>
      </Card>
    </Sheet>
  );
}
