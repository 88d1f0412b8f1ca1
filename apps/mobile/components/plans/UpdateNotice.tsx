import { useValue } from '@legendapp/state/react';
import { t } from '@tallmo/domain/language';
import { Button } from '@/components/kit/Button';
import { Notice } from '@/components/kit/Notice';
import { applyUpdate, updateReady$ } from '@/services/appUpdate';

export function UpdateNotice() {
  if (!useValue(updateReady$)) return null;
  return (
    <Notice title={t('Update ready')} detail={t('Your work is kept when Tallmo restarts.')}>
      <Button small kind="secondary" label={t('Restart')} onPress={applyUpdate} />
    </Notice>
  );
}
