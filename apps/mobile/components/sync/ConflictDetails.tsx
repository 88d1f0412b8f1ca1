import { faUser } from '@fortawesome/free-solid-svg-icons/faUser';
import { faUsers } from '@fortawesome/free-solid-svg-icons/faUsers';
import { fieldLabel, transitionWords } from '@tallmo/domain/wording/fields';
import type { Conflict } from '@tallmo/replica';
import { Card } from '@/components/kit/Card';
import { Row } from '@/components/kit/Row';
import { Text } from '@/components/kit/Text';
import { useNameOf } from '@/stores/sync';
import { conflictStory } from './conflictWords';
import { FieldChoice, type Side } from './FieldChoice';

const LIST_TITLES = {
  bothEdited: 'Changed by one of you',
  theyDeleted: 'Your edit',
  iDeleted: 'Their edit',
};

function footnote({ kind, ref, onlyMine, onlyTheirs }: Conflict): string {
  const isStand = ref.entity === 'stand';
  if (kind !== 'bothEdited') {
    return isStand ? 'A restored stand keeps its operations, comments and sample plots.' : '';
  }
  const notes = [
    onlyTheirs.length > 0 && 'Keep mine applies only your fields. Their changes stay too.',
    onlyMine.length > 0 && 'Keep theirs drops all of yours.',
    isStand && "The value you drop stays in the stand's history.",
  ];
  return notes.filter(Boolean).join(' ');
}

interface Props {
  conflict: Conflict;
  sideOf(field: string): Side;
  onChoose(field: string, side: Side): void;
}

export function ConflictDetails({ conflict, sideOf, onChoose }: Props) {
  const nameOf = useNameOf();
  const { kind, ref, earlier, contested, onlyMine, onlyTheirs } = conflict;
  const bothEdited = kind === 'bothEdited';
  const note = footnote(conflict);

  // With a deletion there is one choice for all, so my value is shown against the one it replaces.
  const rows = (side: Side, fields: string[], from: object = earlier) =>
    fields.map((field) => (
      <Row
        key={field}
        icon={side === 'mine' ? faUser : faUsers}
        label={`${fieldLabel(ref.entity, field)} ${transitionWords(ref.entity, field, from, conflict[side])}`}
        tag={bothEdited ? { mine: 'Mine', theirs: 'Theirs, kept' }[side] : undefined}
      />
    ));
  const oneSided =
    kind === 'theyDeleted'
      ? [...rows('mine', contested, conflict.theirs), ...rows('mine', onlyMine)]
      : [...rows('mine', onlyMine), ...rows('theirs', onlyTheirs)];

  return (
    <>
      <Text tone="muted">{conflictStory(conflict, nameOf(conflict.theirUserId))}</Text>
      {bothEdited && contested.length > 0 && (
        <Card>
          {contested.map((field) => (
            <FieldChoice
              key={field}
              conflict={conflict}
              field={field}
              chosen={sideOf(field)}
              onChoose={(side) => onChoose(field, side)}
            />
          ))}
        </Card>
      )}
      {oneSided.length > 0 && (
        <Card rows title={LIST_TITLES[kind]}>
          {oneSided}
        </Card>
      )}
      {!!note && (
        <Text variant="value" tone="muted">
          {note}
        </Text>
      )}
    </>
  );
}
