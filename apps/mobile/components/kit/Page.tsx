import { faChevronLeft } from '@fortawesome/free-solid-svg-icons/faChevronLeft';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { t } from '@tallmo/domain/language';
import { useMemo, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { circle, makeStyles, size, space } from '@/constants/theme';
import { Icon } from './Icon';
import { BodyPadding, useBottomSpace } from './layout';
import { RoundButton } from './RoundButton';
import { DetailText, Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  title: string;
  subtitle?: string;
  onBack?: () => void;
  /** The smaller title of a second-level page. */
  compact?: boolean;
  /** Round buttons at the right of the title. */
  actions?: ReactNode;
  /** Stays under the title while the body scrolls: a banner, a search field, chips. */
  toolbar?: ReactNode;
  /** The large round button that adds something. */
  mainAction?: { label: string; onPress(): void };
  /** False when the body is a `List`, which scrolls by itself. */
  scroll?: boolean;
  /** On a wide window, fills it instead of keeping to one readable column. */
  fullWidth?: boolean;
  children: ReactNode;
}

export function Page({
  title,
  subtitle,
  onBack,
  compact = !!onBack,
  actions,
  toolbar,
  mainAction,
  scroll = true,
  fullWidth,
  children,
}: Props) {
  const styles = useStyles();
  const { top, left, right } = useSafeAreaInsets();
  const bottom = useBottomSpace();
  const paddingBottom = bottom + (mainAction ? size.mainAction + space.md : space.sm);
  const padding = useMemo(
    () => ({ paddingLeft: space.page, paddingRight: space.page, paddingBottom }),
    [paddingBottom],
  );

  return (
    <View style={[styles.page, { paddingTop: top, paddingLeft: left, paddingRight: right }]}>
      <View style={[styles.fill, !fullWidth && styles.column]}>
        <View style={styles.header}>
          {onBack && <RoundButton icon={faChevronLeft} label={t('Back')} onPress={onBack} />}
          <View style={styles.fill}>
            <Text
              role="heading"
              aria-level={1}
              variant={compact ? 'subtitle' : 'title'}
              numberOfLines={2}
            >
              {title}
            </Text>
            {!!subtitle && <DetailText numberOfLines={1}>{subtitle}</DetailText>}
          </View>
          {actions}
        </View>
        {toolbar && <View style={styles.toolbar}>{toolbar}</View>}
        {scroll ? (
          <ScrollView
            automaticallyAdjustKeyboardInsets
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.content, padding]}
          >
            {children}
          </ScrollView>
        ) : (
          <BodyPadding value={padding}>{children}</BodyPadding>
        )}
        {mainAction && (
          <Touchable
            aria-label={mainAction.label}
            onPress={mainAction.onPress}
            style={[styles.mainAction, { bottom }]}
          >
            <Icon icon={faPlus} size="lg" tone="onAccent" />
          </Touchable>
        )}
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ colors, shadow }) => ({
  page: { flex: 1, backgroundColor: colors.page },
  fill: { flex: 1 },
  column: { width: '100%', maxWidth: size.column, alignSelf: 'center' },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: size.round,
    marginHorizontal: space.page,
    marginTop: space.lg,
    marginBottom: space.sm,
  },
  toolbar: { gap: space.sm, paddingHorizontal: space.page, paddingBottom: space.sm },
  content: { flexGrow: 1, gap: space.md },
  mainAction: {
    position: 'absolute',
    right: size.mainActionInset,
    ...circle(size.mainAction),
    backgroundColor: colors.accent,
    boxShadow: shadow,
  },
}));
