import { t } from '@tallmo/domain/language';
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
import { useRecordForm, type RecordForm } from '@/components/kit/useRecordForm';
import { DeletePlanRow } from '@/components/plans/DeletePlanRow';
import { markPlanRecent } from '@/stores/place';
import { useOrganisations } from '@/stores/serverList';

type Draft = Record<'name' | 'municipality' | 'county' | 'orgId', string>;

export function PlanFormSheet({ route }: ScreenProps<'PlanForm'>) {
  const form = useRecordForm({ entity: 'plan', id: route.params.planId }, (plan) => ({
    name: plan?.name ?? '',
    municipality: plan?.municipality ?? '',
    county: plan?.county ?? '',
    orgId: '',
  }));
  if (form === 'opening') return null;
  if (form !== 'gone') return <PlanForm form={form} />;
  return (
    <Sheet title={t('Plan')}>
      <ErrorState
        title={t('The form could not be opened')}
        message={t('The plan has been deleted, or this device is full.')}
      />
    </Sheet>
  );
}

function PlanForm({ form }: { form: RecordForm<'plan', Draft> }) {
  const { initial, draft } = form;
  const leave = useDiscardGuard(form.dirty, form);
  const organisations = useOrganisations();
  const [tried, setTried] = useState(false);
  const [failure, setFailure] = useState<string>();

  function errorOf(field: keyof Draft) {
    const checked = checkField('plan', field, draft[field]);
    return checked.ok ? null : checked.message;
  }

  const save = useAction(async () => {
    setTried(true);
    if (errorOf('name') || errorOf('municipality')) return;
    const { orgId, county, ...texts } = draft;
    await form.save({ ...texts, county: county || null, ...(orgId && { orgId, orgOwns: true }) });
    markPlanRecent(form.ref.id);
    toast(initial ? t('Saved') : t('Plan created'));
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
      title={initial ? t('Edit plan') : t('New plan')}
      footer={
        <Button
          label={initial ? t('Save') : t('Create plan')}
          busy={save.busy}
          onPress={save.run}
        />
      }
    >
      <Card>
        <TextField {...field('name')} autoFocus={!initial} />
        <TextField {...field('municipality')} autoCapitalize="words" placeholder={t('Optional')} />
        <Select
          label={planKind.fields.county.label}
          hint={t('In Sweden, it sets the lowest age for a final felling.')}
          options={[...new Set(['', ...COUNTIES, draft.county])].map((value) => ({
            value,
            label: value || t('Not set'),
          }))}
          value={draft.county}
          onChange={(county) => form.change({ county })}
        />
        {!initial && organisations.length > 0 && (
          <Select
            label={t('Belongs to')}
            hint={
              draft.orgId
                ? t(
                    'Every member can edit it. It stays if you leave, and only the admin can take it out.',
                  )
                : t('You can lend or give it to an organisation later.')
            }
            options={[
              { value: '', label: t('Me') },
              ...organisations.map(({ id, name }) => ({ value: id, label: name })),
            ]}
            value={draft.orgId}
            onChange={(orgId) => form.change({ orgId })}
          />
        )}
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
