import { faPen } from '@fortawesome/free-solid-svg-icons/faPen';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { faRotateLeft } from '@fortawesome/free-solid-svg-icons/faRotateLeft';
import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { grouped, t } from '@tallmo/domain/language';
import {
  changedRecordName,
  changeWords,
  type Tense,
  type ToldChange,
} from '@tallmo/domain/wording/changes';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { Icon } from '@/components/kit/Icon';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { space } from '@/constants/theme';

export const CHANGE_ICONS = {
  create: faPlus,
  update: faPen,
  delete: faTrashCan,
  restore: faRotateLeft,
};

const SHOWN_AT_FIRST = 4;
const SHOWN_A_TAP = 50;
const LINES_A_CHANGE = 6;

interface Props {
  changes: readonly ToldChange[];
  tense?: Tense;
}

/** A line in words for each change. A long list starts folded. */
export function ChangeList({ changes, tense }: Props) {
  const [shown, setShown] = useState(SHOWN_AT_FIRST);
  const left = changes.length - shown;
  return (
    <Stack gap="xs">
      {changes.slice(0, shown).map((change, place) => (
        <Stack key={place} row gap="sm">
          <View style={styles.icon}>
            <Icon icon={CHANGE_ICONS[change.action]} size="xs" tone="muted" />
          </View>
          <DetailText numberOfLines={LINES_A_CHANGE} style={styles.words}>
            <Text variant="pill">{`${changedRecordName(change)}: `}</Text>
            {changeWords(change, tense)}
          </DetailText>
        </Stack>
      ))}
      {left > 0 && (
        <Button
          kind="plain"
          label={
            left > SHOWN_A_TAP
              ? t('Show {{some}} of {{left}} more', { some: SHOWN_A_TAP, left: grouped(left) })
              : t('Show {{left}} more', { left })
          }
          onPress={() => setShown(shown + SHOWN_A_TAP)}
        />
      )}
    </Stack>
  );
}

/** The same under a caption, and nothing if there are none. */
export function ChangesCard({ title, ...list }: Props & { title: string }) {
  if (list.changes.length === 0) return null;
  return (
    <Card title={title} role="group" aria-label={title}>
      <ChangeList {...list} />
    </Card>
  );
}

const styles = StyleSheet.create({
  icon: { alignSelf: 'flex-start', paddingTop: space.xs },
  words: { flex: 1 },
});
