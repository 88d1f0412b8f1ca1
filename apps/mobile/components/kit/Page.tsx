import { faChevronLeft } from '@fortawesome/free-solid-svg-icons/faChevronLeft';
import { t } from '@tallmo/domain/language';
import { useMemo, type ComponentProps, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { makeStyles, size, space } from '@/constants/theme';
import { BodyPadding, useBottomSpace } from './layout';
import { MainAction } from './MainAction';
import { RoundButton } from './RoundButton';
import { Text } from './Text';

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
  mainAction?: ComponentProps<typeof MainAction>;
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
            {!!subtitle && (
              <Text variant="value" tone="muted" numberOfLines={1}>
                {subtitle}
              </Text>
            )}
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
          <View style={[styles.mainAction, { bottom }]}>
            <MainAction {...mainAction} />
          </View>
        )}
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ colors }) => ({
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
  mainAction: { position: 'absolute', right: size.mainActionInset },
}));
