import type { ReactNode } from 'react';
import { useWindowDimensions, View, type ViewProps } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { makeStyles, radius, size, space } from '@/constants/theme';
import { KeyboardAvoidingView } from './keyboard';
import { useBroadWidth, useWide } from './layout';
import { MovingView, RISE_IN, SINK_OUT } from './motion';
import { useDialogKeys } from './useDialogKeys';

const PANEL_SHARE = 0.39;

export interface FrameProps {
  title: string;
  /** As high as the screen, not as its content. Use it for a form with more than two fields. */
  full?: boolean;
  /** On a wide window, a panel broad enough for a report or a sketch. */
  broad?: boolean;
  /** On a phone, how much of the page stays in sight above it. */
  headroom?: number;
  children: ReactNode;
}

interface Props extends FrameProps {
  onClose: () => void;
  onLayout: ViewProps['onLayout'];
}

/** Where a sheet stands: over a blur on a phone, and as a panel at the right on a wide window. */
export function SheetFrame({ title, full, broad, headroom, onClose, onLayout, children }: Props) {
  const styles = useStyles();
  const wide = useWide();
  const { width } = useWindowDimensions();
  const { top, left, right } = useSafeAreaInsets();
  const dialog = useDialogKeys(onClose);
  const broadWidth = useBroadWidth();
  const panelWidth = broad ? broadWidth : Math.min(size.panel, width * PANEL_SHARE);

  return (
    <KeyboardAvoidingView
      behavior="padding"
      enabled={!full}
      style={[styles.frame, { paddingTop: wide ? top : top + (headroom || space.xl) }]}
    >
      <MovingView
        exiting={wide ? undefined : SINK_OUT}
        onLayout={onLayout}
        style={
          wide
            ? [styles.panel, { width: panelWidth }]
            : [styles.sheet, full && styles.full, !!headroom && styles.edgeToEdge, RISE_IN]
        }
      >
        <View
          ref={dialog}
          role="dialog"
          aria-label={title}
          aria-modal={!wide}
          tabIndex={-1}
          onAccessibilityEscape={onClose}
          style={[styles.dialog, { paddingLeft: wide ? 0 : left, paddingRight: right }]}
        >
          {children}
        </View>
      </MovingView>
    </KeyboardAvoidingView>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  frame: { flex: 1, justifyContent: 'flex-end', pointerEvents: 'box-none' },
  sheet: {
    flexShrink: 1,
    alignSelf: 'center',
    width: '100%',
    maxWidth: size.column,
    overflow: 'hidden',
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    boxShadow: `0 0 0 ${size.line}px ${colors.divider}`,
    backgroundColor: colors.page,
  },
  full: { flex: 1 },
  // The page has slid up behind it, and would end in a bare band at its sides.
  edgeToEdge: { maxWidth: '100%' },
  panel: {
    flex: 1,
    borderLeftWidth: size.line,
    borderLeftColor: colors.outline,
    backgroundColor: colors.page,
  },
  dialog: { flexGrow: 1, flexShrink: 1, outlineStyle: 'solid', outlineWidth: 0 },
}));
