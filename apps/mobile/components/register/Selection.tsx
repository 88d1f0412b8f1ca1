import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { useNavigation } from '@react-navigation/native';
import { grouped, t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { View } from 'react-native';
import { Button } from '@/components/kit/Button';
import { Icon } from '@/components/kit/Icon';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { circle, makeStyles, size, space } from '@/constants/theme';
import { setSelected, useSelectedStands, useSelection } from '@/stores/register';

/** Stands over the list while the user selects stands. */
export function SelectionBar({ shown }: { shown: readonly Stand[] }) {
  const { navigate } = useNavigation();
  const ids = useSelection();
  const count = useSelectedStands().length;
  const hasAll = shown.every(({ id }) => ids?.has(id));
  return (
    <Stack row wrap gap="sm">
      <Stack grow>
        <Text aria-live="polite" variant="label">
          {t('{{some}} selected', { some: grouped(count) })}
        </Text>
      </Stack>
      {shown.length > 0 && (
        <Button
          kind="plain"
          label={hasAll ? t('Select none') : t('Select all')}
          onPress={() => setSelected(shown, !hasAll)}
        />
      )}
      <Button
        small
        label={t('Change', { context: 'verb' })}
        disabled={count === 0}
        onPress={() => navigate('EditStands')}
      />
    </Stack>
  );
}

export function Tick({ on }: { on: boolean }) {
  const styles = useStyles();
  return (
    <View style={[styles.tick, on && styles.on]}>
      {on && <Icon icon={faCheck} size="xs" tone="onAccent" />}
    </View>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  tick: {
    ...circle(space.page),
    borderWidth: size.border,
    borderColor: colors.muted,
  },
  on: { borderColor: colors.accent, backgroundColor: colors.accent },
}));
