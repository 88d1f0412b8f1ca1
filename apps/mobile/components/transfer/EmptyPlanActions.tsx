import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { faFileImport } from '@fortawesome/free-solid-svg-icons/faFileImport';
import { useNavigation } from '@react-navigation/native';
import { openBoundary } from '@/components/boundary/openTools';
import { Button } from '@/components/kit/Button';
import { Stack } from '@/components/kit/Stack';
import { useMayWrite } from '@/stores/plan';

export function EmptyPlanActions() {
  const { navigate } = useNavigation();
  if (!useMayWrite('stand')) return null;
  return (
    <Stack row gap="sm">
      <Button grow kind="secondary" icon={faDrawPolygon} label="Draw" onPress={openBoundary} />
      <Button grow icon={faFileImport} label="Import" onPress={() => navigate('Import')} />
    </Stack>
  );
}
