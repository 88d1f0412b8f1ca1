import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { FieldError } from '@/components/kit/FieldError';
import { FloatingPanel } from '@/components/kit/FloatingPanel';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { radius, size, space } from '@/constants/theme';

interface Props {
  /** Its name to a screen reader. */
  name: string;
  leading?: ReactNode;
  caption: string;
  figures: string;
  fault?: string;
  /** Round buttons. */
  children: ReactNode;
}

/** A slim panel for work that goes on while the map is used for other things. */
export function StatusPanel({ name, leading, caption, figures, fault, children }: Props) {
  return (
    <FloatingPanel role="group" aria-label={name} style={styles.panel}>
      <Stack row gap="xs">
        {leading}
        <View style={[styles.words, !leading && styles.first]}>
          <Text variant="value" tone="muted" numberOfLines={1}>
            {caption}
          </Text>
          <Text variant="strong" style={styles.figures}>
            {figures}
          </Text>
        </View>
        {children}
      </Stack>
      {!!fault && (
        <View style={styles.fault}>
          <FieldError message={fault} />
        </View>
      )}
    </FloatingPanel>
  );
}

const styles = StyleSheet.create({
  panel: {
    width: '100%',
    maxWidth: size.panel,
    padding: space.xxs,
    gap: 0,
    borderRadius: radius.popup,
  },
  words: { flex: 1, paddingLeft: space.xs },
  first: { paddingLeft: space.md },
  fault: { paddingHorizontal: space.md, paddingBottom: space.sm },
  figures: { fontVariant: ['tabular-nums'] },
});
