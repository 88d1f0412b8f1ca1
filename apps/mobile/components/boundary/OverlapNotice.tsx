import { useNavigation } from '@react-navigation/native';
import { overlapNote } from '@tallmo/domain/reshaping/overlaps';
import { Notice } from '@/components/kit/Notice';
import { useOverlaps } from '@/stores/boundary/overlaps';
import { useRecords } from '@/stores/plan';

/** Stands beside a total for as long as ground is counted twice in it. */
export function OverlapNotice({ standId }: { standId?: string }) {
  const navigation = useNavigation();
  const { overlaps, note } = useOverlaps();
  const stands = useRecords('stand');
  const title = standId
    ? overlapNote(
        overlaps.filter(({ standIds }) => standIds.includes(standId)),
        stands,
      )
    : note;
  if (!title) return null;
  return (
    <Notice
      tone="warning"
      title={title}
      onPress={() => navigation.navigate('Overlaps', { standId })}
    />
  );
}
