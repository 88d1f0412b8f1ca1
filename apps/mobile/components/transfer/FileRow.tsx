import { faMap } from '@fortawesome/free-solid-svg-icons/faMap';
import { faTableList } from '@fortawesome/free-solid-svg-icons/faTableList';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { t } from '@tallmo/domain/language';
import type { FileRole } from '@tallmo/domain/transfer/wire';
import { RoundButton } from '@/components/kit/RoundButton';
import { Row } from '@/components/kit/Row';
import { useAction } from '@/components/kit/useAction';
import { dotted, formatBytes } from '@/helpers/format';
import { pickFile, type PickedFile } from '@/services/importFiles';

const WORDING = {
  boundaries: {
    icon: faMap,
    name: t('Boundaries'),
    label: t('Choose the stand map'),
    detail: t('A zipped shapefile, a GeoPackage, GeoJSON, KML or GML'),
  },
  register: {
    icon: faTableList,
    name: t('Register'),
    label: t('Add a stand register'),
    detail: t('If it came as a CSV or Excel file of its own'),
  },
};

interface Props {
  role: FileRole;
  file: PickedFile | undefined;
  onChange: (file: PickedFile | undefined) => void;
}

export function FileRow({ role, file, onChange }: Props) {
  const { name, ...invitation } = WORDING[role];
  const pick = useAction(async () => {
    const picked = await pickFile();
    if (picked) onChange(picked);
  });
  if (!file) return <Row {...invitation} onPress={pick.run} />;
  return (
    <Row
      icon={invitation.icon}
      label={file.name}
      detail={dotted(name, file.size !== undefined && formatBytes(file.size))}
      trailing={
        <RoundButton
          bare
          icon={faXmark}
          label={t('Remove {{file}}', { file: file.name })}
          onPress={() => onChange(undefined)}
        />
      }
    />
  );
}
