import { faCalendar } from '@fortawesome/free-solid-svg-icons/faCalendar';
import { faComment } from '@fortawesome/free-solid-svg-icons/faComment';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { useNavigation } from '@react-navigation/native';
import type { Shape } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { wordsOf } from '@tallmo/domain/notes/inbox';
import { isArea } from '@tallmo/domain/notes/place';
import type { Note } from '@tallmo/domain/records/note';
import { SplitByButton } from '@/components/boundary/ShapeActions';
import { ActionTile, ActionTiles } from '@/components/kit/ActionTile';
import { navigationRef } from '@/components/kit/navigation';
import { Stack } from '@/components/kit/Stack';
import { DetailText } from '@/components/kit/Text';
import { useRecords } from '@/stores/plan';
import { placeRequest, askMap } from './mapRequest';

function makeStand(note: Note) {
  const { geometry } = note;
  const openForm = (boundary: Shape) => {
    if (!isArea(boundary)) return;
    navigationRef.navigate('NewStand', {
      geometry: boundary,
      comment: wordsOf(note),
      fromNoteId: note.id,
    });
  };
  if (isArea(geometry)) return openForm(geometry);
  // A stand needs a boundary. A line is the start of one.
  const request = placeRequest(geometry?.type === 'LineString' ? geometry : null, openForm);
  askMap({ ...request, kind: 'area', forStand: true }, geometry);
}

export function MoveIntoPlan({ note }: { note: Note }) {
  const { navigate } = useNavigation();
  const noStands = useRecords('stand').length === 0;
  const { id: noteId, geometry: shape } = note;
  const title = note.importedToPlan ? t('Move into the plan again as') : t('Move into the plan as');
  return (
    <Stack role="group" aria-label={title} gap="sm">
      <DetailText centered>{title}</DetailText>
      <ActionTiles>
        <ActionTile
          icon={faCalendar}
          label={t('Proposed operation')}
          disabled={noStands}
          onPress={() => navigate('NoteAsOperation', { noteId })}
        />
        <ActionTile
          icon={faComment}
          label={t('Comment')}
          disabled={noStands}
          onPress={() => navigate('NoteAsComment', { noteId })}
        />
        <ActionTile icon={faTree} label={t('New stand')} onPress={() => makeStand(note)} />
      </ActionTiles>
      {shape && shape.type !== 'Point' && !noStands && <SplitByButton shape={() => shape} />}
    </Stack>
  );
}
