import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import type { KeptDraft } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { usePlanEntry } from '@/stores/plans';
import { replica } from '@/stores/replica';
import { continueDraft, draftName } from './leftDrafts';
import { confirmDiscard, UnsentCard } from './UnsentCard';

export function DraftCard({ draft }: { draft: KeptDraft }) {
  const { key, ref } = draft;
  const canContinue = usePlanEntry(ref.planId) !== undefined || ref.entity === 'plan';
  const words = `${draftName(draft)}: filled in, but not saved`;

  async function discard() {
    const confirmed = await confirmDiscard(
      'Discard this draft?',
      `${words}\n\nWhat you entered can't be brought back.`,
    );
    if (confirmed) await (await replica().openForm(key, ref)).discard();
  }

  return (
    <UnsentCard
      words={words}
      detail={draft.planName}
      tag={{ label: 'Draft', icon: faPen }}
      reason={canContinue ? undefined : 'Its plan has left this device.'}
      onDiscard={discard}
    >
      {canContinue && <Button small label="Continue" onPress={() => continueDraft(draft)} />}
    </UnsentCard>
  );
}
