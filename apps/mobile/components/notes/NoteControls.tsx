import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { useNavigation } from '@react-navigation/native';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { IdleControls, MapTool, withTap } from '@/components/map/MapTool';
import { ToolButton } from '@/components/map/ToolButton';
import { mapRequest$, REQUEST_TOOL, returnFromMap, useMapRequest } from './mapRequest';
import { PlacePanel, SnapshotPanel } from './MapRequestPanels';

function addPoint(point: LonLat) {
  const request = mapRequest$.peek();
  if (request?.wants !== 'place') return;
  const points = request.kind === 'point' ? [point] : withTap(request.points, point);
  mapRequest$.set({ ...request, points });
}

export function NoteControls() {
  const { navigate } = useNavigation();
  const request = useMapRequest();
  return (
    <>
      <IdleControls side="right">
        <ToolButton
          adds
          accent
          icon={faPlus}
          short={t('New note', { context: 'tool' })}
          label={t('New note')}
          onPress={() => navigate('NoteEditor', {})}
        />
      </IdleControls>
      <MapTool name={REQUEST_TOOL} onTap={addPoint} onBack={returnFromMap}>
        {request?.wants === 'place' && <PlacePanel request={request} />}
        {request?.wants === 'snapshot' && <SnapshotPanel request={request} />}
      </MapTool>
    </>
  );
}
