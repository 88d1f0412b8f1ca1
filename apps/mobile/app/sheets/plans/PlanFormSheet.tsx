import { COUNTIES } from '@tallmo/domain/fellingRules';
import { checkField } from '@tallmo/domain/records/checkPayload';
import { planKind } from '@tallmo/domain/records/plan';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { showPlans, type ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { ErrorState } from '@/components/kit/ScreenStates';
import { Select } from '@/components/kit/Select';
import { Sheet } from '@/components/kit/Sheet';
import { TextField } from '@/components/kit/TextField';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { useDiscardGuard } from '@/components/kit/useDiscardGuard';
import { DeletePlanRow } from '@/components/plans/DeletePlanRow';
import { useRecordForm, type RecordForm } from '@/stores/drafts';
import { markPlanRecent } from '@/stores/place';

type Draft = Record<'name' | 'municipality' | 'county', string>;

export function PlanFormSheet({ route }: ScreenProps<'PlanForm'>) {
  const form = useRecordForm({ entity: 'plan', id: route.params.planId }, (plan) => ({
    name: plan?.name ?? '',
    municipality: plan?.municipality ?? '',
    county: plan?.county ?? '',
  }));
  if (form === 'opening') return null;
  if (form !== 'gone') return <PlanForm form={form} />;
  return (
    <Sheet title="Plan">
      <ErrorState
        title="The form could not be opened"
        message="The plan has been deleted, or this device is full."
      />
    </Sheet>
  );
}

function PlanForm({ form }: { form: RecordForm<'plan', Draft> }) {
  const { initial, draft } = form;
  const leave = useDiscardGuard(form.dirty, form);
  const [tried, setTried] = useState(false);
  const [failure, setFailure] = useState<string>();

  function errorOf(field: keyof Draft) {
    const checked = checkField('plan', field, draft[field]);
    return checked.ok ? null : checked.message;
  }

  const save = useAction(async () => {
    setTried(true);
    if (errorOf('name') || errorOf('municipality')) return;
    await form.save({ ...draft, county: draft.county || null });
    markPlanRecent(form.ref.id);
    toast(initial ? 'Saved' : 'Plan created');
    leave();
  }, setFailure);

  const field = (name: keyof Draft) => ({
    label: planKind.fields[name].label,
    value: draft[name],
    error: tried ? errorOf(name) : null,
    onChange: (text: string) => form.change({ [name]: text }),
    onSubmitEditing: () => save.run(),
  });

  return (
    <Sheet
      title={initial ? 'Edit plan' : 'New plan'}
      footer={
        <Button label={initial ? 'Save' : 'Create plan'} busy={save.busy} onPress={save.run} />
      }
    >
      <Card>
        <TextField {...field('name')} autoFocus={!initial} />
        <TextField {...field('municipality')} autoCapitalize="words" placeholder="Optional" />
        <Select
          label={planKind.fields.county.label}
          hint="In Sweden, it sets the lowest age for a final felling."
          options={[...new Set(['', ...COUNTIES, draft.county])].map((value) => ({
            value,
            label: value || 'Not set',
          }))}
          value={draft.county}
          onChange={(county) => form.change({ county })}
        />
      </Card>
      {!!failure && <Notice tone="danger" title={failure} />}
      {initial && (
        <Card rows>
          <DeletePlanRow
            plan={initial}
            onConfirmed={() => form.discard().then(() => leave(showPlans))}
          />
        </Card>
      )}
    </Sheet>
  );
}
