import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import type { ReactNode } from 'react';
import { StyleSheet, View, type AccessibilityProps } from 'react-native';
import { space, type ColorName } from '@/constants/theme';
import { useLineStyles } from './Card';
import { Icon, IconBadge, Spinner, type IconDefinition } from './Icon';
import { useLargeText } from './layout';
import { Tag } from './Tag';
import { DetailText, Text } from './Text';
import { Touchable } from './Touchable';

export interface RowProps extends AccessibilityProps {
  label: string;
  detail?: string;
  icon?: IconDefinition;
  /** The badge's colour. `danger` colours the label too. */
  tone?: ColorName;
  /** In place of the badge: a swatch or a thumbnail. */
  leading?: ReactNode;
  value?: string;
  tag?: string;
  /** At the far right. A control goes here only if the row has no `onPress`. */
  trailing?: ReactNode;
  /** Shown by default on a row that can be pressed. */
  chevron?: boolean;
  busy?: boolean;
  disabled?: boolean;
  onPress?: () => void;
  /** Under the label, as a progress bar. */
  children?: ReactNode;
}

/** A line of a `<Card rows>`. */
export function Row({
  label,
  detail,
  icon,
  tone,
  leading,
  value,
  tag,
  trailing,
  onPress,
  chevron = !!onPress,
  busy,
  disabled,
  children,
  ...access
}: RowProps) {
  const style = [useLineStyles().line, styles.row];
  const large = useLargeText();
  const content = (
    <>
      {icon ? <IconBadge icon={icon} tone={tone} /> : leading}
      <View style={styles.body}>
        <View style={styles.tagged}>
          <View style={styles.words}>
            <Text variant="label" tone={tone === 'danger' ? tone : 'text'}>
              {label}
            </Text>
            {!!detail && <DetailText>{detail}</DetailText>}
          </View>
          {!!tag && <Tag label={tag} />}
        </View>
        {!!value && large && <DetailText>{value}</DetailText>}
        {children}
      </View>
      {!!value && !large && <DetailText style={styles.value}>{value}</DetailText>}
      {trailing}
      {busy ? <Spinner /> : chevron && <Icon icon={faChevronRight} size="xs" tone="muted" />}
    </>
  );
  if (!onPress)
    return (
      <View {...access} style={style}>
        {content}
      </View>
    );
  return (
    <Touchable
      {...access}
      aria-busy={busy}
      disabled={disabled}
      onPress={() => busy || onPress()}
      style={style}
    >
      {content}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  body: { flex: 1, gap: space.xxs },
  // The tag drops under words that need its room.
  tagged: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.xs },
  words: { flexGrow: 1, flexShrink: 1, gap: space.xxs },
  value: { maxWidth: '55%', textAlign: 'right' },
});

/** A row that deletes or leaves something. */
export const DangerRow = (props: RowProps) => (
  <Row icon={faTrashCan} tone="danger" chevron={false} {...props} />
);
