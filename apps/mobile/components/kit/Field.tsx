import { faCircleExclamation } from '@fortawesome/free-solid-svg-icons/faCircleExclamation';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Icon } from './Icon';
import { Stack } from './Stack';
import { Text } from './Text';

export interface FieldProps {
  label: string;
  error?: string | null;
  hint?: string;
}

/** A label over a control, with its error or hint under it. Put it in a plain `Card`. */
export function Field({ label, error, hint, children }: FieldProps & { children: ReactNode }) {
  return (
    <Stack gap="xs">
      <Text aria-hidden variant="value" tone="muted">
        {label}
      </Text>
      {children}
      {!error && !!hint && (
        <Text variant="value" tone="muted">
          {hint}
        </Text>
      )}
      <FieldError message={error} />
    </Stack>
  );
}

export function FieldError({ message }: { message?: string | null }) {
  if (!message) return null;
  return (
    <Stack row gap="xs" accessible role="alert" aria-live="polite">
      <Icon icon={faCircleExclamation} size="sm" tone="danger" />
      <Text variant="pill" tone="danger" style={styles.message}>
        {message}
      </Text>
    </Stack>
  );
}

const styles = StyleSheet.create({ message: { flex: 1 } });
