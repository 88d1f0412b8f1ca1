import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { faLocationDot } from '@fortawesome/free-solid-svg-icons/faLocationDot';
import { faNoteSticky } from '@fortawesome/free-solid-svg-icons/faNoteSticky';
import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { t } from '@tallmo/domain/language';
import { placeKindOf } from '@tallmo/domain/notes/place';
import type { Note } from '@tallmo/domain/records/note';
import { View } from 'react-native';
import { Icon } from '@/components/kit/Icon';
import { makeStyles, radius } from '@/constants/theme';
import { Thumbnail } from './PhotoGrid';
import { Sketch } from './Sketch';

export const PLACE_ICONS = { point: faLocationDot, line: faRoute, area: faDrawPolygon };

function contentOf(note: Note) {
  const [photoKey] = note.photoKeys;
  if (photoKey) return <Thumbnail small photoKey={photoKey} label={t('Photo')} />;
  if (note.sketchPath || note.sketchMapKey) return <Sketch small of={note} />;
  const icon = note.geometry ? PLACE_ICONS[placeKindOf(note.geometry)] : faNoteSticky;
  return <Icon icon={icon} size="lg" tone="accent" />;
}

/** A note's thumbnail: its first photo, its sketch, or the kind of place that it has. */
export function NotePicture({ note, side }: { note: Note; side: number }) {
  return <View style={[useStyles().frame, { width: side, height: side }]}>{contentOf(note)}</View>;
}

const useStyles = makeStyles(({ colors }) => ({
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: radius.control,
    backgroundColor: colors.accentSoft,
  },
}));
