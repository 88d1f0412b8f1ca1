import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import { t } from '@tallmo/domain/language';
import { Component, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { size, space, type ColorName } from '@/constants/theme';
import { Button } from './Button';
import { IconBadge, Spinner, type IconDefinition } from './Icon';
import { Stack } from './Stack';
import { Text } from './Text';

interface Props {
  icon?: IconDefinition;
  tone?: ColorName;
  /** In place of the icon. */
  picture?: ReactNode;
  title: string;
  /** What to do next. */
  message?: string;
  /** Buttons. */
  children?: ReactNode;
}

export function EmptyState({ icon, tone, picture, title, message, children }: Props) {
  return (
    <View style={styles.state}>
      {icon ? <IconBadge large icon={icon} tone={tone} /> : picture}
      <Stack gap="xs" style={styles.stretch}>
        <Text variant="subtitle" centered>
          {title}
        </Text>
        {!!message && (
          <Text tone="muted" centered>
            {message}
          </Text>
        )}
      </Stack>
      {children && (
        <Stack gap="sm" style={styles.stretch}>
          {children}
        </Stack>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  state: {
    flexGrow: 1,
    alignSelf: 'center',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.lg,
    width: '100%',
    maxWidth: size.panel,
    padding: space.xl,
  },
  stretch: { alignSelf: 'stretch' },
});

export function LoadingState(props: Pick<Props, 'title' | 'message' | 'children'>) {
  return <EmptyState {...props} picture={<Spinner large />} />;
}

interface ErrorProps {
  title: string;
  message: string;
  onRetry?: () => void;
  children?: ReactNode;
}

export function ErrorState({ onRetry, children, ...words }: ErrorProps) {
  return (
    <EmptyState {...words} icon={faTriangleExclamation} tone="danger">
      {onRetry && <Button label={t('Try again')} onPress={onRetry} />}
      {children}
    </EmptyState>
  );
}

interface BoundaryProps {
  fallback: (retry: () => void) => ReactNode;
  children: ReactNode;
}

export class ErrorBoundary extends Component<BoundaryProps> {
  override state = { failed: false };

  static getDerivedStateFromError = () => ({ failed: true });

  override render() {
    const { fallback, children } = this.props;
    return this.state.failed ? fallback(() => this.setState({ failed: false })) : children;
  }
}
