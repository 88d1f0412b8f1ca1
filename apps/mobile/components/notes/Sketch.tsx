import { t } from '@tallmo/domain/language';
import {
  pathOf,
  readSketch,
  SKETCH_SIDE,
  type Ink,
  type Stroke,
} from '@tallmo/domain/notes/sketch';
import type { Note } from '@tallmo/domain/records/note';
import { memo, useMemo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { G, Path } from 'react-native-svg';
import { useTabShown } from '@/components/kit/navigation';
import { Text } from '@/components/kit/Text';
import { makeStyles, radius, space, themes } from '@/constants/theme';
import { usePhoto } from '@/stores/photos/usePhoto';
import { PhotoView } from './PhotoView';

// A sketch looks the same to everyone, in light and in dark.
const { palette, colors } = themes.light;
export const INK_COLORS: Record<Ink, string> = {
  red: palette.red,
  blue: palette.blue,
  yellow: palette.yellow,
  black: colors.text,
};

const PEN = SKETCH_SIDE / 100;

/** A white edge keeps each ink readable on any basemap. */
export const Strokes = memo(function Strokes({
  strokes,
  pen = PEN,
}: {
  strokes: Stroke[];
  pen?: number;
}) {
  const paths = strokes.map(pathOf);
  if (paths.length === 0) return null;
  return (
    <Svg viewBox={`0 0 ${SKETCH_SIDE} ${SKETCH_SIDE}`} style={StyleSheet.absoluteFill}>
      <G fill="none" strokeLinecap="round" strokeLinejoin="round" strokeWidth={pen}>
        <Path d={paths.join(' ')} stroke={colors.card} strokeWidth={pen * 1.8} />
        {strokes.map(({ ink }, index) => (
          <Path key={index} d={paths[index]} stroke={INK_COLORS[ink]} />
        ))}
      </G>
    </Svg>
  );
});

const MAP_ABSENCES = {
  awaited: t('Its map has yet to be uploaded'),
  unreachable: t('Its map needs coverage'),
};

function MapUnder({ mapKey, small }: { mapKey: string; small?: boolean }) {
  const photo = usePhoto(mapKey, small ? 'thumbnail' : 'full', useTabShown());
  const styles = useStyles();
  if (typeof photo === 'object')
    return <PhotoView photo={photo} label={t('Map under the sketch')} />;
  if (small || photo === 'loading') return null;
  return (
    <Text variant="caption" tone="muted" centered style={styles.absence}>
      {MAP_ABSENCES[photo]}
    </Text>
  );
}

interface Props {
  of: Pick<Note, 'sketchPath' | 'sketchMapKey'>;
  small?: boolean;
  children?: ReactNode;
}

/** A square as wide as its parent. The strokes come with the note, and the map may follow. */
export function Sketch({ of: { sketchPath, sketchMapKey }, small, children }: Props) {
  const strokes = useMemo(() => readSketch(sketchPath), [sketchPath]);
  return (
    <View accessible role="img" aria-label={t('Sketch')} style={useStyles().paper}>
      {!!sketchMapKey && <MapUnder mapKey={sketchMapKey} small={small} />}
      <Strokes strokes={strokes} pen={small ? PEN * 3 : PEN} />
      {children}
    </View>
  );
}

const useStyles = makeStyles((theme) => ({
  paper: {
    width: '100%',
    aspectRatio: 1,
    overflow: 'hidden',
    borderRadius: radius.control,
    backgroundColor: theme.colors.land,
  },
  absence: { padding: space.sm },
}));
