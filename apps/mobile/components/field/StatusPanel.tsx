import { useValue } from '@legendapp/state/react';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { FloatingPanel } from '@/components/kit/Card';
import { FieldError } from '@/components/kit/Field';
import { useWide } from '@/components/kit/layout';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { radius, size, space } from '@/constants/theme';
import { destinationId$ } from '@/stores/field/mapState';
import { useTrackStatus } from '@/stores/field/track';
import { useRecord } from '@/stores/plan';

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
          <DetailText numberOfLines={1}>{caption}</DetailText>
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

/** Whether Navigate and Track both have a panel on a phone's map, so that the rest must give way. */
export function useMapCrowded(): boolean {
  const navigating = useRecord('stand', useValue(destinationId$.get)) !== undefined;
  const tracking = useTrackStatus() !== undefined;
  return !useWide() && navigating && tracking;
}
