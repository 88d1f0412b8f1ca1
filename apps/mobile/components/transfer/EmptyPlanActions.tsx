import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { faFileImport } from '@fortawesome/free-solid-svg-icons/faFileImport';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { openBoundary } from '@/components/boundary/openTools';
import { Button } from '@/components/kit/Button';
import { Stack } from '@/components/kit/Stack';
import { useMayWrite } from '@/stores/plan';

export function EmptyPlanActions() {
  const { navigate } = useNavigation();
  if (!useMayWrite('stand')) return null;
  return (
    <Stack row gap="sm">
      <Button grow kind="secondary" icon={faDrawPolygon} label={t('Draw')} onPress={openBoundary} />
      <Button
        grow
        icon={faFileImport}
        label={t('Import', { context: 'verb' })}
        onPress={() => navigate('Import')}
      />
    </Stack>
  );
}
