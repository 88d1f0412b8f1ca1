import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { useNavigation } from '@react-navigation/native';
import { boxOf } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import type { Note } from '@tallmo/domain/records/note';
import { Card } from '@/components/kit/Card';
import { confirmDeletion } from '@/components/kit/dialog';
import type { ScreenProps } from '@/components/kit/navigation';
import { DangerRow } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { showOnMap } from '@/components/map/showOnMap';
import { MoveIntoPlan } from '@/components/notes/MoveIntoPlan';
import { NoteTags } from '@/components/notes/NoteTags';
import { PhotoGrid } from '@/components/notes/PhotoGrid';
import { PlaceRow } from '@/components/notes/PlaceRow';
import { Sketch } from '@/components/notes/Sketch';
import { RecordGone } from '@/components/stand/RecordFormSheet';
import { dotted, formatDateTime } from '@/helpers/format';
import { deleteRecord, useMayWrite, useRecord } from '@/stores/plan';
import { replica$ } from '@/stores/replica';
import { useNameOf } from '@/stores/sync';

const confirmNoteDeletion = () =>
  confirmDeletion(
    t('Delete this note?'),
    t('It is deleted for everyone who has the plan, with its photos and sketch.'),
  );

function NoteDetail({ note }: { note: Note }) {
  const { navigate, goBack } = useNavigation();
  const { id: noteId, geometry } = note;
  const isOwn = note.authorId === replica$.peek()?.userId;
  const reviews = useMayWrite('stand');
  const byline = dotted(useNameOf()(note.authorId), formatDateTime(note.createdAt));

  const remove = useAction(async () => {
    if (!(await deleteRecord('note', noteId, confirmNoteDeletion))) return;
    goBack();
    toast(t('Deleted'));
  });
  const edit = {
    icon: faPen,
    label: t('Edit note'),
    onPress: () => navigate('NoteEditor', { noteId }),
  };

  return (
    <Sheet
      title={t('Note')}
      action={isOwn ? edit : undefined}
      footer={reviews && <MoveIntoPlan note={note} />}
    >
      <Card>
        <Stack gap="xxs">
          <Text selectable role="heading" aria-level={3} variant="subtitle">
            {note.title}
          </Text>
          <DetailText>{byline}</DetailText>
        </Stack>
        {!!note.text && <Text selectable>{note.text}</Text>}
        <NoteTags note={note} />
      </Card>
      {geometry && (
        <Card rows>
          <PlaceRow place={geometry} value={t('Show')} onPress={() => showOnMap(boxOf(geometry))} />
        </Card>
      )}
      {note.photoKeys.length > 0 && (
        <Card title={t('Photos')}>
          <PhotoGrid keys={note.photoKeys} />
        </Card>
      )}
      {!!(note.sketchPath || note.sketchMapKey) && (
        <Card title={t('Sketch')}>
          <Sketch of={note} />
        </Card>
      )}
      {isOwn && (
        <Card rows>
          <DangerRow label={t('Delete note')} onPress={remove.run} />
        </Card>
      )}
    </Sheet>
  );
}

export function NoteSheet({ route }: ScreenProps<'Note'>) {
  const note = useRecord('note', route.params.noteId);
  if (note) return <NoteDetail key={note.id} note={note} />;
  return (
    <Sheet title={t('Note')}>
      <RecordGone entity="note" />
    </Sheet>
  );
}
