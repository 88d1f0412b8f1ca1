import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { useNavigation } from '@react-navigation/native';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { PLACE_LABELS, placeFigure, shapeFrom } from '@tallmo/domain/notes/place';
import { useMemo } from 'react';
import { HereButton } from '@/components/field/HereButton';
import { PointButtons, ToolPanel } from '@/components/field/ToolPanel';
import { Button } from '@/components/kit/Button';
import { ChoiceChips } from '@/components/kit/Chip';
import { optionsOf } from '@/components/kit/Select';
import { useAction } from '@/components/kit/useAction';
import { IdleControls, MapTool, withTap } from '@/components/map/MapTool';
import { ToolButton } from '@/components/map/ToolButton';
import { camera, snapshotMap } from '@/stores/map/camera';
import { addPhoto } from '@/stores/photos/photos';
import {
  mapRequest$,
  REQUEST_TOOL,
  returnFromMap,
  useMapRequest,
  type PlaceRequest,
  type SnapshotRequest,
} from './mapRequest';
import { frameIn } from './SketchFrame';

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

function PlacePanel({ request }: { request: PlaceRequest }) {
  const { kind, points, forStand } = request;
  const place = useMemo(() => shapeFrom(kind, points), [kind, points]);
  const update = (change: Partial<PlaceRequest>) => mapRequest$.set({ ...request, ...change });

  function placeHere(point: LonLat) {
    update({ points: [point] });
    camera.moveTo(point);
  }

  function finish() {
    returnFromMap();
    if (place.ok) request.deliver(place.value);
  }

  return (
    <ToolPanel
      title={forStand ? t("The stand's boundary") : t("The note's place")}
      hint={place.ok ? placeFigure(place.value) : place.message}
      onClose={returnFromMap}
    >
      {!forStand && (
        <ChoiceChips
          label={t('Kind of place')}
          options={optionsOf(PLACE_LABELS)}
          value={kind}
          onChange={(chosen) => update({ kind: chosen })}
        />
      )}
      {kind === 'point' && points.length === 0 && <HereButton onPlace={placeHere} />}
      <PointButtons points={points} onChange={(left) => update({ points: left })}>
        <Button
          grow
          small
          label={t('Done', { context: 'finish' })}
          disabled={!place.ok}
          onPress={finish}
        />
      </PointButtons>
    </ToolPanel>
  );
}

function SnapshotPanel({ request }: { request: SnapshotRequest }) {
  const take = useAction(async () => {
    const { uri, width, height } = await snapshotMap();
    const { left, top, side } = frameIn({ width, height });
    const crop = { x: left / width, y: top / height, width: side / width, height: side / height };
    const key = await addPhoto(uri, crop);
    if (mapRequest$.peek() !== request) return;
    returnFromMap();
    request.deliver(key);
  });
  return (
    <ToolPanel
      title={t('Frame the sketch')}
      hint={t('Move the map until the square holds what you need.')}
      onClose={returnFromMap}
    >
      <Button small label={t('Draw here')} busy={take.busy} onPress={take.run} />
    </ToolPanel>
  );
}
