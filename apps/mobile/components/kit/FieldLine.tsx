import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { space } from '@/constants/theme';
import { CardLine } from './Card';
import { FieldError, type FieldProps } from './Field';
import { useTextScale } from './layout';
import { Stack } from './Stack';
import { Text } from './Text';

/** With less room than a word needs, the label goes over its control. */
const LABEL_WIDTH = 72;

interface Props extends FieldProps {
  leading?: ReactNode;
  children: ReactNode;
}

/** A line of a `<Card rows>` with a label at the left and a short control at the right. */
export function FieldLine({ label, error, hint, leading, children }: Props) {
  const minWidth = LABEL_WIDTH * useTextScale();
  return (
    <CardLine style={styles.line}>
      <Stack row wrap gap="sm">
        {leading}
        <Stack grow gap="xxs" style={{ minWidth }}>
          <Text aria-hidden variant="label">
            {label}
          </Text>
          {!!hint && (
            <Text variant="value" tone="muted">
              {hint}
            </Text>
          )}
        </Stack>
        {children}
      </Stack>
      <FieldError message={error} />
    </CardLine>
  );
}

const styles = StyleSheet.create({ line: { paddingVertical: space.xs } });
