import { useNavigation } from '@react-navigation/native';
import { formatArea, formatLength, UNKNOWN } from '@tallmo/domain/figures';
import { lengthM } from '@tallmo/domain/geo/geodesy';
import { pointsOf, type LonLat } from '@tallmo/domain/geo/geometry';
import { enclose } from '@tallmo/domain/geo/rings';
import { t } from '@tallmo/domain/language';
import type { LineString } from 'geojson';
import { useCallback, useMemo, useState } from 'react';
import { SplitByButton } from '@/components/boundary/ShapeActions';
import { Button } from '@/components/kit/Button';
import { choose } from '@/components/kit/dialog';
import { FieldError } from '@/components/kit/Field';
import { Figures } from '@/components/kit/Figures';
import { MapShapes } from '@/components/map/MapShapes';
import { MapTool, withTap } from '@/components/map/MapTool';
import { collectionOf, pointAt } from '@/helpers/mapLayers';
import { fingerprintOf, useWhenSaved } from '@/stores/field/handover';
import { stopTool } from '@/stores/map/tools';
import { useFieldLayers } from './fieldLayers';
import { PointButtons, ToolPanel } from './ToolPanel';

export const MEASURE_TOOL = 'measure';

function measure(points: LonLat[]) {
  const line: LineString | undefined =
    points.length >= 2 ? { type: 'LineString', coordinates: points } : undefined;
  const enclosure = points.length >= 3 ? enclose(points) : undefined;
  const area = enclosure?.ok ? enclosure : undefined;
  const distance = formatLength(lengthM(points));
  const size = formatArea(area?.areaHa ?? null);
  return {
    figures: [
      { label: t('Distance'), value: distance },
      { label: t('Area'), value: size },
      {
        label: t('Perimeter'),
        value: area ? formatLength(lengthM(pointsOf(area.polygon))) : UNKNOWN,
      },
    ],
    fault: enclosure?.ok === false && enclosure.crossing ? enclosure.message : undefined,
    asLine: line && { geometry: line, title: t('Line of {{distance}}', { distance }) },
    asArea: area && { geometry: area.polygon, title: t('Area of {{size}}', { size }) },
    shapes: collectionOf(area?.polygon, line, ...points.map(pointAt)),
  };
}

export function MeasureTool() {
  const { navigate } = useNavigation();
  const layers = useFieldLayers().measure;
  const [points, setPoints] = useState<LonLat[]>([]);
  const [handedOver, setHandedOver] = useState<string>();
  const { figures, fault, asLine, asArea, shapes } = useMemo(() => measure(points), [points]);

  const close = useCallback(() => {
    setPoints([]);
    setHandedOver(undefined);
    stopTool(MEASURE_TOOL);
  }, []);
  useWhenSaved(handedOver, close);

  function chooseShape(title: string) {
    const choices = [asArea, asLine].flatMap((value, i) =>
      value ? { value, label: value.title, kind: i ? ('secondary' as const) : undefined } : [],
    );
    return asArea ? choose({ title, choices }) : asLine;
  }

  async function saveAsNote() {
    const note = await chooseShape(t('What should the note show?'));
    if (!note) return;
    setHandedOver(fingerprintOf(note.geometry));
    navigate('NoteEditor', note);
  }

  return (
    <MapTool
      name={MEASURE_TOOL}
      onTap={(point) => setPoints((held) => withTap(held, point))}
      onBack={close}
    >
      <MapShapes id="measure" level="tools" data={shapes} layers={layers} />
      <ToolPanel title={t('Measure')} hint={t('Tap the map to add points.')} onClose={close}>
        <Figures figures={figures} />
        <FieldError message={fault} />
        <PointButtons points={points} onChange={setPoints}>
          <Button small grow label={t('Save as note')} disabled={!asLine} onPress={saveAsNote} />
        </PointButtons>
        {asLine && (
          <SplitByButton
            shape={async () => (await chooseShape(t('Split by which?')))?.geometry ?? null}
            onOpened={close}
          />
        )}
      </ToolPanel>
    </MapTool>
  );
}
