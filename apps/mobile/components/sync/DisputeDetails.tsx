import { faUser } from '@fortawesome/free-solid-svg-icons/faUser';
import { faUsers } from '@fortawesome/free-solid-svg-icons/faUsers';
import { toldEntry } from '@tallmo/domain/history';
import { plural, t } from '@tallmo/domain/language';
import { describeChange } from '@tallmo/domain/wording/changes';
import { fieldLabel, transitionWords } from '@tallmo/domain/wording/fields';
import type { Dispute } from '@tallmo/replica';
import { Card } from '@/components/kit/Card';
import { Row } from '@/components/kit/Row';
import { Text } from '@/components/kit/Text';
import { withFirstValues } from '@/stores/history';
import { useNameOf } from '@/stores/sync';
import { CHANGE_ICONS } from './ChangeList';
import { WHOLE, type Choices } from './conflictChoices';
import { byline, bylinesOf, disputeStory } from './conflictWords';
import { FieldChoice, SideChoice, type Side } from './FieldChoice';

const LIST_TITLES = {
  bothEdited: t('Changed by one of you'),
  theyDeleted: t('Your edit'),
  iDeleted: t('Their work'),
};

const FATES = {
  theyDeleted: {
    mine: t('Restored', { context: 'outcome' }),
    theirs: t('Deleted', { context: 'outcome' }),
  },
  iDeleted: { mine: t('Deleted', { context: 'outcome' }), theirs: t('Kept') },
};

function oneSidedRows(dispute: Dispute) {
  const { kind, ref, planName, earlier, contested, onlyMine, onlyTheirs, unseen } = dispute;
  const rows = (side: Side, fields: string[], from: object = earlier) =>
    fields.map((field) => (
      <Row
        key={field}
        icon={side === 'mine' ? faUser : faUsers}
        label={`${fieldLabel(ref.entity, field)} ${transitionWords(ref.entity, field, from, dispute[side])}`}
        detail={side === 'theirs' ? bylinesOf(dispute, field).theirs : undefined}
        tag={
          kind === 'bothEdited' ? { mine: t('Mine'), theirs: t('Theirs, kept') }[side] : undefined
        }
      />
    ));
  // With a deletion there is one choice for all, so my value is shown against the one it replaces.
  if (kind === 'theyDeleted')
    return [...rows('mine', contested, dispute.theirs), ...rows('mine', onlyMine)];
  if (!unseen?.count) return [...rows('mine', onlyMine), ...rows('theirs', onlyTheirs)];

  const theirWork = unseen.entries.map((entry) => (
    <Row
      key={entry.seq}
      icon={CHANGE_ICONS[entry.op]}
      label={describeChange(toldEntry(withFirstValues(entry), { id: ref.planId, name: planName }))}
      detail={byline(entry)}
    />
  ));
  const older = unseen.count - unseen.entries.length;
  if (older <= 0) return theirWork;
  const label = plural(older, 'And {{count}} earlier change', 'And {{count}} earlier changes');
  return [...theirWork, <Row key="older" icon={faUsers} label={label} />];
}

/** One record that both sides have changed. */
export function DisputeDetails({ dispute, choices }: { dispute: Dispute; choices: Choices }) {
  const nameOf = useNameOf();
  const { kind, contested } = dispute;
  const oneSided = oneSidedRows(dispute);
  return (
    <>
      <Text tone="muted">{disputeStory(dispute, nameOf)}</Text>
      {kind === 'bothEdited' && contested.length > 0 && (
        <Card>
          {contested.map((field) => (
            <FieldChoice
              key={field}
              dispute={dispute}
              field={field}
              {...choices.on(dispute, field)}
            />
          ))}
        </Card>
      )}
      {kind !== 'bothEdited' && choices.byRecord && (
        <Card role="radiogroup" aria-label={t('Keep or delete')}>
          <SideChoice words={FATES[kind]} {...choices.on(dispute, WHOLE)} />
        </Card>
      )}
      {oneSided.length > 0 && (
        <Card rows title={LIST_TITLES[kind]}>
          {oneSided}
        </Card>
      )}
    </>
  );
}
