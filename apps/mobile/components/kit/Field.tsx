import { faCircleExclamation } from '@fortawesome/free-solid-svg-icons/faCircleExclamation';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { space } from '@/constants/theme';
import { CardLine } from './Card';
import { Icon } from './Icon';
import { useTextScale } from './layout';
import { Stack } from './Stack';
import { DetailText, Text } from './Text';

export interface FieldProps {
  label: string;
  error?: string | null;
  hint?: string;
}

/** A label over a control, with its error or hint under it. Put it in a plain `Card`. */
export function Field({ label, error, hint, children }: FieldProps & { children: ReactNode }) {
  return (
    <Stack gap="xs">
      <DetailText aria-hidden>{label}</DetailText>
      {children}
      {!error && !!hint && <DetailText>{hint}</DetailText>}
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
          {!!hint && <DetailText>{hint}</DetailText>}
        </Stack>
        {children}
      </Stack>
      <FieldError message={error} />
    </CardLine>
  );
}

const styles = StyleSheet.create({ message: { flex: 1 }, line: { paddingVertical: space.xs } });
