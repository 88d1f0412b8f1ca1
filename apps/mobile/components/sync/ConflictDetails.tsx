import { faLayerGroup } from '@fortawesome/free-solid-svg-icons/faLayerGroup';
import { plural, t } from '@tallmo/domain/language';
import { actionTitle } from '@tallmo/domain/wording/actions';
import type { Conflict } from '@tallmo/replica';
import { useDeferredValue, useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card, Section } from '@/components/kit/Card';
import { Row } from '@/components/kit/Row';
import { DetailText, Text } from '@/components/kit/Text';
import { dotted, formatDateTime } from '@/helpers/format';
import { useNameOf, useWaiting } from '@/stores/sync';
import { ChangesCard } from './ChangeList';
import { WHOLE, type Choices } from './conflictChoices';
import { disputedName, disputeStory } from './conflictWords';
import { DisputeDetails } from './DisputeDetails';
import { OutlineChoice } from './OutlineChoice';

const DISPUTES_A_TAP = 10;
const DISPUTES_IN_SIGHT = 3;

function footnote({ kind, ref, onlyMine, onlyTheirs, disputes, outlines }: Conflict): string {
  const isStand = ref.entity === 'stand';
  if (outlines) return t('One side is kept whole, so that no ground is counted twice or left out.');
  if (disputes.length > 1) return t('Nothing of your action is applied until you have chosen.');
  if (kind === 'iDeleted') return t('Deleting it anyway takes their work with it.');
  if (kind === 'theyDeleted') {
    return isStand ? t('A restored stand keeps its operations, comments and sample plots.') : '';
  }
  const notes = [
    onlyTheirs.length > 0 && t('Keep mine applies only your fields. Their changes stay too.'),
    onlyMine.length > 0 && t('Keep theirs drops all of yours.'),
    t('The value you drop stays in the history.'),
  ];
  return notes.filter(Boolean).join(' ');
}

function Disputes({ conflict, choices }: Props) {
  const { disputes, outlines } = conflict;
  const nameOf = useNameOf();
  const [shown, setShown] = useState(DISPUTES_A_TAP);
  const drawn = useDeferredValue(shown, DISPUTES_IN_SIGHT);
  if (outlines) {
    return (
      <>
        <Text tone="muted">{disputeStory(conflict, nameOf)}</Text>
        <OutlineChoice conflict={conflict} outlines={outlines} {...choices.on(conflict, WHOLE)} />
      </>
    );
  }
  if (disputes.length === 1) return <DisputeDetails dispute={conflict} choices={choices} />;
  return (
    <>
      {disputes.slice(0, drawn).map((dispute) => (
        <Section key={dispute.ref.id} title={disputedName(dispute)}>
          <DisputeDetails dispute={dispute} choices={choices} />
        </Section>
      ))}
      {disputes.length > shown && (
        <Button
          kind="plain"
          label={t('Show more ({{left}} left)', { left: disputes.length - shown })}
          onPress={() => setShown(shown + DISPUTES_A_TAP)}
        />
      )}
    </>
  );
}

interface Props {
  conflict: Conflict;
  choices: Choices;
}

/** Names an action that spans several records. */
function ActionCard({ seq }: Pick<Conflict, 'seq'>) {
  const card = useWaiting().find((waiting) => waiting.seq === seq);
  if (!card || card.changes.length < 2) return null;
  return (
    <Card rows>
      <Row
        icon={faLayerGroup}
        label={actionTitle(card)}
        detail={dotted(
          t('You'),
          formatDateTime(card.createdAt),
          plural(card.changes.length, '{{count}} record', '{{count}} records'),
        )}
      />
    </Card>
  );
}

export function ConflictDetails({ conflict, choices }: Props) {
  const note = footnote(conflict);
  return (
    <>
      <ActionCard seq={conflict.seq} />
      <Disputes conflict={conflict} choices={choices} />
      <ChangesCard title={t('Your work on it')} changes={conflict.orphans} />
      <ChangesCard title={t('Kept, whichever you choose')} changes={conflict.facts} />
      {!!note && <DetailText>{note}</DetailText>}
    </>
  );
}
