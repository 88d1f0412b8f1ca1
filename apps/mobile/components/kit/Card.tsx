import type { ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';
import { makeStyles, radius, size, space } from '@/constants/theme';
import { Stack } from './Stack';
import { DetailText, Text } from './Text';

interface Props extends ViewProps {
  /** A small caption at the top, as "Species". */
  title?: string;
  /** Stands at the right of the caption. */
  aside?: ReactNode;
  /** Its children are rows (`Row`, `NumberField`, `Stepper`, `CardLine`…), parted by dividers. */
  rows?: boolean;
}

export function Card({ title, aside, rows, style, children, ...props }: Props) {
  const styles = useStyles();
  return (
    <View {...props} style={[styles.card, style]}>
      {!!title && (
        <View style={[styles.caption, !rows && styles.captionOverContent]}>
          <DetailText style={styles.title}>{title}</DetailText>
          {aside}
        </View>
      )}
      {rows ? (
        // Each row draws the line above it, however deep it is nested. The first one is cut off.
        <View style={styles.clip}>
          <View style={styles.rows}>{children}</View>
        </View>
      ) : (
        <View style={styles.content}>{children}</View>
      )}
    </View>
  );
}

/** One line of a `<Card rows>`, for content that is no `Row`. */
export function CardLine({ style, ...props }: ViewProps) {
  return <View {...props} style={[useLineStyles().line, style]} />;
}

export const useLineStyles = makeStyles(({ colors }) => ({
  line: {
    justifyContent: 'center',
    gap: space.xs,
    minHeight: size.row,
    paddingHorizontal: space.xs,
    paddingVertical: space.sm,
    borderTopWidth: size.line,
    borderTopColor: colors.divider,
  },
}));

/** A card that floats over the map: a legend, or a tool's figures and buttons. */
export function FloatingPanel({ style, ...props }: ViewProps) {
  return <View {...props} style={[useStyles().panel, style]} />;
}

/** A heading over the cards that it names. */
export function Section({ title, children }: { title: string; children?: ReactNode }) {
  return (
    <Stack gap="sm" style={useStyles().section}>
      <Text role="heading" aria-level={2} variant="heading">
        {title}
      </Text>
      {children}
    </Stack>
  );
}

const useStyles = makeStyles(({ colors, shadow }) => ({
  card: {
    backgroundColor: colors.card,
    borderColor: colors.divider,
    borderWidth: size.line,
    borderRadius: radius.card,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
  },
  caption: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.xs,
    paddingTop: space.sm,
  },
  captionOverContent: { marginBottom: -space.xxs },
  title: { flex: 1 },
  clip: { overflow: 'hidden' },
  rows: { marginTop: -size.line },
  content: { gap: space.md, paddingHorizontal: space.xs, paddingVertical: space.sm + space.xxs },
  section: { marginTop: space.xs },
  panel: {
    gap: space.sm,
    maxWidth: size.popup,
    padding: space.md,
    borderRadius: radius.card,
    backgroundColor: colors.card,
    boxShadow: shadow,
  },
}));
