import { recordOf } from '@tallmo/domain/lists';
import { useContext } from 'react';
import { StyleSheet, Text as NativeText, type TextProps } from 'react-native';
import { makeStyles, typography, type ColorName } from '@/constants/theme';
import { MaxTextScale } from './layout';
import { withBreaksBetween } from './lineBreak';

interface Props extends TextProps {
  variant?: keyof typeof typography;
  tone?: ColorName;
  centered?: boolean;
}

/** An e-mail address that is too long for its line breaks before its @ or a dot, not mid-word. */
const ADDRESS_JOINTS = /(?=@|\.[a-z])/i;

export function Text({
  variant = 'body',
  tone = 'text',
  centered,
  style,
  children,
  ...props
}: Props) {
  const tones = useTones();
  const hasAddress = typeof children === 'string' && !props.selectable && children.includes('@');
  return (
    <NativeText
      maxFontSizeMultiplier={useContext(MaxTextScale)}
      {...props}
      style={[styles[variant], tones[tone], centered && styles.centered, style]}
    >
      {hasAddress ? withBreaksBetween(children.split(ADDRESS_JOINTS)) : children}
    </NativeText>
  );
}

/** The small grey words under or beside something. */
export const DetailText = (props: Props) => <Text variant="value" tone="muted" {...props} />;

const styles = StyleSheet.create({ ...typography, centered: { textAlign: 'center' } });

// A style from a sheet is worked out once, and one that is written in place at each drawing.
const useTones = makeStyles(({ colors }) =>
  recordOf(Object.keys(colors) as ColorName[], (tone) => ({ color: colors[tone] })),
);
