import { faFileImport } from '@fortawesome/free-solid-svg-icons/faFileImport';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { plural, t } from '@tallmo/domain/language';
import { FILE_ROLES } from '@tallmo/domain/transfer/wire';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { FieldError } from '@/components/kit/Field';
import type { ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { EmptyState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { useDiscardGuard } from '@/components/kit/useDiscardGuard';
import { showOnMap } from '@/components/map/showOnMap';
import { FileRow } from '@/components/transfer/FileRow';
import { ImportReview } from '@/components/transfer/ImportReview';
import { ImportWork } from '@/components/transfer/ImportWork';
import { useHasStands, usePlan } from '@/stores/plan';
import { useOffline } from '@/stores/sync';
import { useImport } from '@/stores/transfer/useImport';

export function ImportSheet({ navigation }: ScreenProps<'Import'>) {
  const plan = usePlan();
  const offline = useOffline();
  const hasStands = useHasStands();
  const job = useImport(plan?.id ?? '');
  const { files, options, preview, progress, reading } = job;
  const [importing, setImporting] = useState(false);
  const [refusal, setRefusal] = useState<string>();
  const choosing = !importing && !hasStands;
  const leave = useDiscardGuard(choosing && !!options.map?.length);

  const confirm = useAction(
    async () => {
      setRefusal(undefined);
      setImporting(true);
      const { stands } = await job.confirm();
      toast(plural(stands, '{{count}} stand imported', '{{count}} stands imported'));
      const extent = preview?.extent;
      if (extent && navigation.isFocused()) leave(() => showOnMap(extent));
      else setImporting(false);
    },
    (message) => {
      setImporting(false);
      setRefusal(message);
      // The import goes on if its sheet is closed.
      if (!navigation.isFocused()) toast(message, 'danger');
    },
  );

  const ready = preview?.errors.length === 0 ? preview.totals : undefined;
  const footer = choosing && (
    <>
      <FieldError message={ready && refusal} />
      <Button
        label={
          ready
            ? plural(ready.stands, 'Import {{count}} stand', 'Import {{count}} stands')
            : t('Import', { context: 'verb' })
        }
        disabled={!ready}
        busy={reading && !!preview}
        onPress={confirm.run}
      />
    </>
  );

  return (
    <Sheet full title={t('Import stands')} subtitle={plan?.name} footer={footer}>
      {importing && <ImportWork progress={progress} total={ready?.stands} />}
      {!importing && hasStands && (
        <EmptyState
          icon={faTree}
          title={t('This plan already has stands')}
          message={t('To import another file, create a new plan for it.')}
        />
      )}
      {choosing && (
        <>
          {offline && !job.failure && (
            <Notice
              tone="warning"
              title={t('Import needs a connection')}
              detail={t('You can draw stands without one.')}
            />
          )}
          <Card rows>
            {FILE_ROLES.map((role) => (
              <FileRow
                key={role}
                role={role}
                file={files[role]}
                onChange={(file) => job.setFile(role, file)}
              />
            ))}
          </Card>
          {!files.boundaries && (
            <EmptyState
              icon={faFileImport}
              title={t('Bring in your plan')}
              message={t(
                'Use the files from whoever made it. You see the map and the figures first, and nothing is saved until you confirm.',
              )}
            />
          )}
          {!!job.failure && (
            <Notice tone="danger" title={t('The files were not read')} detail={job.failure}>
              <Button small kind="secondary" label={t('Try again')} onPress={job.retry} />
            </Notice>
          )}
          {reading && !preview && <ImportWork progress={progress} />}
          {preview && <ImportReview preview={preview} job={job} />}
        </>
      )}
    </Sheet>
  );
}
