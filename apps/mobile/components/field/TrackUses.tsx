import { faNoteSticky } from '@fortawesome/free-solid-svg-icons/faNoteSticky';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import type { LineString, Polygon } from 'geojson';
import { ActionTile } from '@/components/kit/ActionTile';
import { useAction } from '@/components/kit/useAction';
import { useMayWrite } from '@/stores/plan';

interface Props {
  geometry: LineString | Polygon;
  title: string;
  /** Runs before the note's or the stand's form opens. */
  before?: () => Promise<void>;
}

export function useSaveAsNote({ geometry, title, before }: Props) {
  const { navigate } = useNavigation();
  return useAction(async () => {
    await before?.();
    navigate('NoteEditor', { geometry, title });
  });
}

/** Tiles for what a track can become. */
export function TrackUses(props: Props) {
  const { geometry, before } = props;
  const { navigate } = useNavigation();
  const note = useSaveAsNote(props);
  const stand = useAction(async (boundary: Polygon) => {
    await before?.();
    navigate('NewStand', { geometry: boundary });
  });
  const mayMakeStand = useMayWrite('stand');
  return (
    <>
      <ActionTile icon={faNoteSticky} label={t('Save as note')} onPress={note.run} />
      {mayMakeStand && geometry.type === 'Polygon' && (
        <ActionTile icon={faTree} label={t('Make a stand')} onPress={() => stand.run(geometry)} />
      )}
    </>
  );
}
