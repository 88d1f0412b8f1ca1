import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { faFlag } from '@fortawesome/free-solid-svg-icons/faFlag';
import { faMagnifyingGlass } from '@fortawesome/free-solid-svg-icons/faMagnifyingGlass';
import { faNoteSticky } from '@fortawesome/free-solid-svg-icons/faNoteSticky';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { useNavigation } from '@react-navigation/native';
import { grouped, plural, t } from '@tallmo/domain/language';
import { newestFirst } from '@tallmo/domain/lists';
import { NOTE_FILTERS, searchNotes, type NoteFilter } from '@tallmo/domain/notes/inbox';
import type { Note } from '@tallmo/domain/records/note';
import { useCallback, useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '@/components/kit/Button';
import { ChoiceChips } from '@/components/kit/Chip';
import { useWide } from '@/components/kit/layout';
import { List } from '@/components/kit/List';
import { Page } from '@/components/kit/Page';
import { EmptyState } from '@/components/kit/ScreenStates';
import { SearchField } from '@/components/kit/SearchField';
import { Stack } from '@/components/kit/Stack';
import { InboxTable } from '@/components/notes/InboxTable';
import { NoteCard } from '@/components/notes/NoteCard';
import { SyncBanner } from '@/components/sync/SyncBanner';
import { size, space } from '@/constants/theme';
import { dotted } from '@/helpers/format';
import { useMayWrite, usePlan, useRecords } from '@/stores/plan';
import { useNameOf } from '@/stores/sync';

const EVERYTHING = { search: '', filter: 'all' as NoteFilter };

const EMPTY = {
  all: {
    icon: faNoteSticky,
    title: t('No notes yet'),
    message: t(
      'Note what you see in the forest, with photos and a sketch. Everyone on the plan gets it.',
    ),
  },
  review: {
    icon: faCheck,
    title: t('Nothing to review'),
    message: t('Every note is in the plan.'),
  },
  planned: {
    icon: faFlag,
    title: t('No planned actions'),
    message: t('Turn on Planned action in a note, and it shows here.'),
  },
  search: { icon: faMagnifyingGlass, title: t('No note matches'), message: t('Try other words.') },
};

const filtersFor = (reviews: boolean) =>
  (Object.keys(NOTE_FILTERS) as NoteFilter[])
    .filter((value) => reviews || value !== 'review')
    .map((value) => ({ value, label: NOTE_FILTERS[value].label }));

/** The plan's notes: cards on a phone, and the planner's inbox on a wide window. */
export function NotesTab() {
  const { navigate } = useNavigation();
  const wide = useWide();
  const plan = usePlan();
  const reviews = useMayWrite('stand');
  const nameOf = useNameOf();
  const notes = useRecords('note');
  const [query, setQuery] = useState(EVERYTHING);
  const { search, filter } = query;

  const sorted = useMemo(() => newestFirst(notes), [notes]);
  const shown = useMemo(
    () => searchNotes(sorted.filter(NOTE_FILTERS[filter].admits), search, nameOf),
    [sorted, filter, search, nameOf],
  );
  const toReview = reviews ? notes.filter(NOTE_FILTERS.review.admits).length : 0;
  const count = dotted(
    shown.length < notes.length
      ? plural(notes.length, '{{shown}} of {{count}} note', '{{shown}} of {{count}} notes', {
          shown: grouped(shown.length),
        })
      : plural(notes.length, '{{count}} note', '{{count}} notes'),
    toReview > 0 && t('{{count}} to review', { count: grouped(toReview) }),
  );
  const scrollKey = `${filter} ${search}`;
  const open = useCallback(({ id }: Note) => navigate('Note', { noteId: id }), [navigate]);
  const newNote = { label: t('New note'), icon: faPlus, onPress: () => navigate('NoteEditor', {}) };

  const empty = (
    <EmptyState {...EMPTY[notes.length === 0 ? 'all' : search.trim() ? 'search' : filter]}>
      {notes.length > 0 && (
        <Button kind="secondary" label={t('Show all notes')} onPress={() => setQuery(EVERYTHING)} />
      )}
    </EmptyState>
  );

  return (
    <Page
      title={t('Notes')}
      subtitle={notes.length > 0 ? count : plan?.name}
      scroll={false}
      fullWidth={wide}
      actions={wide && <Button small {...newNote} />}
      mainAction={wide ? undefined : newNote}
      toolbar={
        <>
          <SyncBanner />
          {notes.length > 0 && (
            <Stack row={wide} wrap={wide} gap="sm">
              <Stack grow={wide} style={styles.search}>
                <SearchField
                  label={t('Search notes')}
                  value={query.search}
                  onChange={(typed) => setQuery({ ...query, search: typed })}
                  onSubmit={wide ? () => shown[0] && open(shown[0]) : undefined}
                />
              </Stack>
              <ChoiceChips
                label={t('Show')}
                options={filtersFor(reviews)}
                value={query.filter}
                onChange={(chosen) => setQuery({ ...query, filter: chosen })}
              />
            </Stack>
          )}
        </>
      }
    >
      {wide && shown.length > 0 ? (
        <InboxTable notes={shown} scrollKey={scrollKey} onOpen={open} />
      ) : (
        <List
          gap="sm"
          data={shown}
          scrollKey={scrollKey}
          keyExtractor={(note) => note.id}
          estimatedItemSize={size.thumbnail + 2 * space.md}
          renderItem={({ item }) => <NoteCard note={item} onPress={() => open(item)} />}
          empty={empty}
        />
      )}
    </Page>
  );
}

const styles = StyleSheet.create({ search: { minWidth: size.panel / 2 } });
