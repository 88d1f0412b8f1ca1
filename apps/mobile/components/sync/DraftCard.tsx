import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { t } from '@tallmo/domain/language';
import type { KeptDraft } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { confirmDiscard } from '@/components/kit/dialog';
import { usePlanEntry } from '@/stores/plans';
import { replica } from '@/stores/replica';
import { continueDraft, draftName } from './leftDrafts';
import { UnsentCard } from './UnsentCard';

export function DraftCard({ draft }: { draft: KeptDraft }) {
  const { key, ref } = draft;
  const canContinue = usePlanEntry(ref.planId) !== undefined || ref.entity === 'plan';
  const words = t('{{name}}: filled in, but not saved', { name: draftName(draft) });

  async function discard() {
    const confirmed = await confirmDiscard(
      t('Discard this draft?'),
      `${words}\n\n${t("What you entered can't be brought back.")}`,
    );
    if (confirmed) await (await replica().openForm(key, ref)).discard();
  }

  return (
    <UnsentCard
      words={words}
      detail={draft.planName}
      tag={{ label: t('Draft'), icon: faPen }}
      reason={canContinue ? undefined : t('Its plan has left this device.')}
      onDiscard={discard}
    >
      {canContinue && <Button small label={t('Continue')} onPress={() => continueDraft(draft)} />}
    </UnsentCard>
  );
}
