import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import {
  useDeferredValue,
  useEffect,
  useMemo,
  useRef,
  useState,
  type ComponentRef,
  type ReactNode,
} from 'react';
import { View } from 'react-native';
import { makeStyles, size, space } from '@/constants/theme';
import { KeyboardAwareScrollView, KeyboardStickyView } from './keyboard';
import { BodyPadding, useHomeBarSpace } from './layout';
import { RoundButton, type RoundButtonProps } from './RoundButton';
import { SheetFrame, type FrameProps } from './SheetFrame';
import { DetailText, Text } from './Text';
import { useSheetLayout } from './toastPlace';

export interface SheetProps extends FrameProps {
  subtitle?: string;
  /** The round button at the right of the title. */
  action?: RoundButtonProps;
  /** Stays under the title while the body scrolls. */
  toolbar?: ReactNode;
  /** Buttons that stay at the bottom, above the keyboard. For two, use `<Stack row>` and `grow`. */
  footer?: ReactNode;
  /** False when the body is a `List`, or fills the sheet by itself. */
  scroll?: boolean;
  /** Scrolls the body to its end as this becomes true. */
  atEnd?: boolean;
}

/** The root of every sheet route. It closes by going back, which `useDiscardGuard` can question. */
export function Sheet({
  title,
  subtitle,
  action,
  toolbar,
  footer,
  scroll = true,
  full = !scroll,
  atEnd,
  children,
  ...frame
}: SheetProps) {
  const styles = useStyles();
  const navigation = useNavigation();
  const homeBar = useHomeBarSpace();
  const measure = useSheetLayout();
  const [footerHeight, setFooterHeight] = useState(0);
  const paddingBottom = footer ? space.sm : homeBar;
  const padding = useMemo(
    () => ({ paddingLeft: space.lg, paddingRight: space.lg, paddingBottom }),
    [paddingBottom],
  );
  const body = useRef<ComponentRef<typeof KeyboardAwareScrollView>>(null);
  useEffect(() => {
    if (atEnd) body.current?.scrollToEnd({ animated: false });
  }, [atEnd]);
  const close = () => navigation.goBack();

  return (
    <SheetFrame {...frame} title={title} full={full} onClose={close} onLayout={measure('frame')}>
      <View style={styles.header} onLayout={measure('header')}>
        <RoundButton icon={faXmark} label={t('Close')} onPress={close} />
        <View style={styles.fill}>
          <Text role="heading" aria-level={2} variant="heading" centered numberOfLines={2}>
            {title}
          </Text>
          {!!subtitle && (
            <DetailText centered numberOfLines={2}>
              {subtitle}
            </DetailText>
          )}
        </View>
        {action ? <RoundButton accent {...action} /> : <View style={styles.noAction} />}
      </View>
      {toolbar && <View style={styles.toolbar}>{toolbar}</View>}
      {scroll ? (
        // A short sheet rides up on the keyboard whole. A full one scrolls its field into view.
        <KeyboardAwareScrollView
          ref={body}
          enabled={full}
          tabIndex={0}
          bottomOffset={footerHeight + space.xl}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[styles.content, padding]}
        >
          {children}
        </KeyboardAwareScrollView>
      ) : (
        <View style={styles.fill}>
          <BodyPadding value={padding}>{children}</BodyPadding>
        </View>
      )}
      {footer && (
        <KeyboardStickyView enabled={full} offset={{ opened: homeBar - space.sm }}>
          <View
            onLayout={({ nativeEvent }) => setFooterHeight(nativeEvent.layout.height)}
            style={[styles.footer, { paddingBottom: homeBar }]}
          >
            {footer}
          </View>
        </KeyboardStickyView>
      )}
    </SheetFrame>
  );
}

/** The lower part of a `full` sheet. It is drawn just after the sheet has begun to rise. */
export const BelowTheFold = ({ children }: { children: ReactNode }) =>
  useDeferredValue(true, false) && children;

const useStyles = makeStyles(({ colors }) => ({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    padding: space.lg,
    paddingBottom: space.md,
  },
  fill: { flex: 1 },
  noAction: { width: size.round },
  toolbar: { gap: space.sm, paddingHorizontal: space.lg, paddingBottom: space.md },
  content: { flexGrow: 1, gap: space.md },
  footer: {
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingTop: space.sm,
    backgroundColor: colors.page,
  },
}));
