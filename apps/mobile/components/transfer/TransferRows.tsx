import { faFileExport } from '@fortawesome/free-solid-svg-icons/faFileExport';
import { faFileImport } from '@fortawesome/free-solid-svg-icons/faFileImport';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { Row } from '@/components/kit/Row';
import { useHasStands, useMayWrite } from '@/stores/plan';

export function TransferRows() {
  const { navigate } = useNavigation();
  const mayImport = useMayWrite('stand');
  if (useHasStands()) {
    return (
      <Row
        icon={faFileExport}
        label={t('Export plan')}
        detail={t('As GeoJSON or for a spreadsheet')}
        onPress={() => navigate('Export')}
      />
    );
  }
  if (!mayImport) return null;
  return (
    <Row
      icon={faFileImport}
      label={t('Import stands')}
      detail={t('From a shapefile, GeoPackage or GeoJSON')}
      onPress={() => navigate('Import')}
    />
  );
}
