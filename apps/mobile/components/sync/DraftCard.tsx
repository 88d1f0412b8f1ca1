import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import type { KeptDraft } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { usePlanEntry } from '@/stores/plans';
import { replica } from '@/stores/replica';
import { continueDraft, draftName } from './leftDrafts';
import { UnsentCard } from './UnsentCard';

export function DraftCard({ draft }: { draft: KeptDraft }) {
  const { key, ref } = draft;
  const canContinue = usePlanEntry(ref.planId) !== undefined || ref.entity === 'plan';
  return (
    <UnsentCard
      noun="draft"
      words={`${draftName(draft)}: filled in, but not saved`}
      detail={draft.planName}
      tag={{ label: 'Draft', icon: faPen }}
      reason={canContinue ? undefined : 'Its plan has left this device.'}
      consequence="What you entered can't be brought back."
      onDiscard={async () => (await replica().openForm(key, ref)).discard()}
    >
      {canContinue && <Button small label="Continue" onPress={() => continueDraft(draft)} />}
    </UnsentCard>
  );
}
