import { faCloudArrowDown } from '@fortawesome/free-solid-svg-icons/faCloudArrowDown';
import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { useCloseWhen, type ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { EmptyState, ErrorState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { ConflictButtons } from '@/components/sync/ConflictButtons';
import { ConflictDetails } from '@/components/sync/ConflictDetails';
import { conflictTitle } from '@/components/sync/conflictWords';
import type { Side } from '@/components/sync/FieldChoice';
import { continueDraft } from '@/components/sync/leftDrafts';
import { SyncNowButton } from '@/components/sync/SyncNowButton';
import { useConflicts } from '@/stores/conflicts';
import { useDrafts } from '@/stores/drafts';

export function ConflictSheet({ route }: ScreenProps<'Conflict'>) {
  const { readings, failure } = useConflicts(route.params.seq);
  const reading = readings?.[0];
  const conflict = reading?.status === 'ready' ? reading : undefined;
  const [choices, setChoices] = useState<Record<string, Side>>({});
  const sideOf = (field: string) => choices[field] ?? 'mine';
  const [firstVersion, setFirstVersion] = useState<number>();
  if (conflict && firstVersion === undefined) setFirstVersion(conflict.theirs.version);
  useCloseWhen(reading?.status === 'settled');

  const draft = useDrafts().find(
    ({ key }) => reading?.status === 'formOpen' && key === reading.formKey,
  );

  return (
    <Sheet
      title={conflict ? conflictTitle(conflict) : 'Conflict'}
      footer={conflict && <ConflictButtons conflict={conflict} sideOf={sideOf} />}
    >
      {conflict && conflict.theirs.version !== firstVersion && (
        <Notice
          tone="warning"
          title="Changed again just now"
          detail="These are the newest values."
        />
      )}
      {conflict && (
        <ConflictDetails
          conflict={conflict}
          sideOf={sideOf}
          onChoose={(field, side) => setChoices({ ...choices, [field]: side })}
        />
      )}
      {reading?.status === 'needsPull' && (
        <EmptyState
          icon={faCloudArrowDown}
          title="Their version isn't here yet"
          message="Your change is safe. You can choose as soon as this device has synced."
        >
          <SyncNowButton />
        </EmptyState>
      )}
      {reading?.status === 'formOpen' && (
        <EmptyState
          icon={faPen}
          title="Finish your draft first"
          message="Save or discard what you have entered, and then choose what to keep."
        >
          {draft && <Button label="Open the draft" onPress={() => continueDraft(draft)} />}
        </EmptyState>
      )}
      {!!failure && <ErrorState title="The conflict could not be read" message={failure} />}
    </Sheet>
  );
}
