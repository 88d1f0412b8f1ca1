import { faArrowUp } from '@fortawesome/free-solid-svg-icons/faArrowUp';
import { faFlagCheckered } from '@fortawesome/free-solid-svg-icons/faFlagCheckered';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { useValue } from '@legendapp/state/react';
import { isWeak } from '@tallmo/domain/field/fix';
import { formatBearing, wayTo } from '@tallmo/domain/field/wayfinding';
import { formatLength } from '@tallmo/domain/figures';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { useEffect, useMemo, useState } from 'react';
import { View } from 'react-native';
import { Icon } from '@/components/kit/Icon';
import { RoundButton } from '@/components/kit/RoundButton';
import { toast } from '@/components/kit/toast';
import { MapShapes } from '@/components/map/MapShapes';
import { circle, makeStyles, size } from '@/constants/theme';
import { dotted } from '@/helpers/format';
import { collectionOf } from '@/helpers/mapLayers';
import { watchHeading } from '@/services/location/sensors';
import { arrivalTold$, destinationId$, stopNavigating } from '@/stores/field/mapState';
import { watching$ } from '@/stores/field/position';
import { viewport$ } from '@/stores/map/camera';
import { standName, standTitle, usePlanView, useRecord } from '@/stores/plan';
import { useFieldLayers } from './fieldLayers';
import { usePositionWords } from './PositionPill';
import { StatusPanel } from './StatusPanel';

export function NavigatePanel() {
  const stand = useRecord('stand', useValue(destinationId$.get));
  return stand ? <Guide stand={stand} /> : null;
}

function Guide({ stand }: { stand: Stand }) {
  const styles = useStyles();
  const view = usePlanView();
  const { fix, words } = usePositionWords();
  const boundary = useMemo(() => view?.boundary(stand.id), [view, stand]);
  const found = useMemo(() => fix && boundary && wayTo(boundary, fix), [boundary, fix]);
  const arrived = found === 'arrived';
  const way = arrived ? undefined : found;

  const name = standName(stand);
  useEffect(() => {
    if (!arrived || arrivalTold$.peek()) return;
    arrivalTold$.set(true);
    toast(t('You have reached stand {{name}}', { name }));
  }, [arrived, name]);

  const flag = arrived && (
    <View style={styles.dial}>
      <Icon icon={faFlagCheckered} tone="onAccent" />
    </View>
  );
  const figures = way && dotted(formatLength(way.distanceM), formatBearing(way.bearing));
  return (
    <StatusPanel
      name={t('Navigate')}
      leading={way ? <Arrow bearing={way.bearing} /> : flag}
      caption={arrived ? standTitle(stand) : t('To stand {{name}}', { name })}
      figures={figures ?? (arrived ? t('You have arrived') : words)}
      fault={fix && isWeak(fix) ? t('The signal is too weak') : undefined}
    >
      {fix && way && <WayLine from={fix.point} to={way.to} />}
      <RoundButton icon={faXmark} label={t('Stop navigating')} onPress={stopNavigating} />
    </StatusPanel>
  );
}

function WayLine({ from, to }: { from: LonLat; to: LonLat }) {
  const data = useMemo(
    () => collectionOf({ type: 'LineString', coordinates: [from, to] }),
    [from, to],
  );
  return <MapShapes id="way" level="tools" data={data} layers={useFieldLayers().way} />;
}

/** Points the way as the phone is held. With no compass, it points the way on the map. */
function Arrow({ bearing }: { bearing: number }) {
  const [heading, setHeading] = useState<number>();
  const awake = useValue(watching$);
  useEffect(
    () => (awake ? watchHeading((degrees) => setHeading(Math.round(degrees))) : undefined),
    [awake],
  );
  const mapBearing = useValue(() => viewport$.get().bearing);
  const degrees = Math.round(bearing - (heading ?? mapBearing) + 720) % 360;
  const hour = Math.round(degrees / 30) || 12;
  return (
    <View
      accessible
      role="img"
      aria-label={
        heading === undefined
          ? t("Towards {{hour}} o'clock on the map", { hour })
          : t("Towards {{hour}} o'clock", { hour })
      }
      style={[useStyles().dial, { transform: [{ rotate: `${degrees}deg` }] }]}
    >
      <Icon icon={faArrowUp} size="lg" tone="onAccent" />
    </View>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  dial: {
    ...circle(size.round),
    backgroundColor: colors.accent,
  },
}));
