import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { faCircleExclamation } from '@fortawesome/free-solid-svg-icons/faCircleExclamation';
import { faCircleInfo } from '@fortawesome/free-solid-svg-icons/faCircleInfo';
import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { radius, size, space, tint, useTheme } from '@/constants/theme';
import { Icon, type IconDefinition } from './Icon';
import { Stack } from './Stack';
import { DetailText, Text } from './Text';
import { Touchable } from './Touchable';

const TONES = {
  info: { icon: faCircleInfo, wash: 'blue' },
  success: { icon: faCircleCheck, wash: 'green' },
  warning: { icon: faCircleExclamation, wash: 'yellow' },
  danger: { icon: faTriangleExclamation, wash: 'red' },
} as const;

interface Props {
  title: string;
  detail?: string;
  tone?: keyof typeof TONES;
  icon?: IconDefinition;
  onPress?: () => void;
  /** Under the words, as a button. */
  children?: ReactNode;
}

export function Notice({
  title,
  detail,
  tone = 'info',
  icon = TONES[tone].icon,
  onPress,
  children,
}: Props) {
  const wash = useTheme().palette[TONES[tone].wash];
  const style = [styles.notice, { backgroundColor: tint(wash, 0.1), borderColor: tint(wash, 0.4) }];
  const content = (
    <>
      <View style={styles.icon}>
        <Icon icon={icon} tone={tone} />
      </View>
      <Stack grow gap="xxs">
        <Text variant="label">{title}</Text>
        {!!detail && <DetailText>{detail}</DetailText>}
        {children && (
          <Stack gap="sm" style={styles.extra}>
            {children}
          </Stack>
        )}
      </Stack>
    </>
  );
  if (!onPress)
    return (
      <View role={tone === 'danger' ? 'alert' : undefined} style={style}>
        {content}
      </View>
    );
  return (
    <Touchable onPress={() => onPress()} style={style}>
      {content}
      <Icon icon={faChevronRight} size="xs" tone="muted" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  notice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderRadius: radius.card,
    borderWidth: size.line,
  },
  icon: { alignSelf: 'flex-start', paddingTop: space.xxs },
  extra: { marginTop: space.sm },
});
