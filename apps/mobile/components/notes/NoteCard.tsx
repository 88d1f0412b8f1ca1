import type { Note } from '@tallmo/domain/records/note';
import { StyleSheet } from 'react-native';
import { Card } from '@/components/kit/Card';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { Touchable } from '@/components/kit/Touchable';
import { radius, size } from '@/constants/theme';
import { dotted, formatDay } from '@/helpers/format';
import { useNameOf } from '@/stores/sync';
import { NotePicture } from './NotePicture';
import { NoteTags } from './NoteTags';

export function NoteCard({ note, onPress }: { note: Note; onPress(): void }) {
  const nameOf = useNameOf();
  return (
    <Touchable onPress={onPress} style={styles.card}>
      <Card>
        <Stack gap="sm">
          <Stack row>
            <NotePicture note={note} side={size.thumbnail} />
            <Stack grow gap="xxs">
              <Text variant="heading" numberOfLines={2}>
                {note.title}
              </Text>
              {!!note.text && <Text numberOfLines={1}>{note.text}</Text>}
              <DetailText numberOfLines={2}>
                {dotted(nameOf(note.authorId), formatDay(note.createdAt))}
              </DetailText>
            </Stack>
          </Stack>
          <NoteTags note={note} />
        </Stack>
      </Card>
    </Touchable>
  );
}

const styles = StyleSheet.create({ card: { borderRadius: radius.card } });
