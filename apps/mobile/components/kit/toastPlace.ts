import { useIsFocused } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import type { LayoutChangeEvent, LayoutRectangle } from 'react-native';
import { space } from '@/constants/theme';
import { snapshot } from '@/stores/snapshot';

type SheetLayout = Partial<Record<'frame' | 'header', LayoutRectangle>>;

/** Where the sheet on top stands. */
export const topSheet$ = snapshot<SheetLayout>({});

/** Gives the `onLayout` for each part of a sheet that a toast must know of. */
export function useSheetLayout() {
  const onTop = useIsFocused();
  const layout = useRef<SheetLayout>({});
  useEffect(() => {
    if (!onTop) return;
    topSheet$.set(layout.current);
    return () => topSheet$.set({});
  }, [onTop]);

  return (part: keyof SheetLayout) => (event: LayoutChangeEvent) => {
    layout.current = { ...layout.current, [part]: event.nativeEvent.layout };
    if (onTop) topSheet$.set(layout.current);
  };
}

interface Room {
  wide: boolean;
  statusBar: number;
  toastHeight: number;
}

/** At the top and beside a panel. Over a sheet's header if there is room, and else under it. */
export function toastPlace({ frame, header }: SheetLayout, { wide, statusBar, toastHeight }: Room) {
  const usual = { top: statusBar + space.lg, right: space.page };
  if (!frame || !header) return usual;
  if (wide) return { ...usual, right: usual.right + frame.width };
  // It may reach into the header's padding.
  const over = Math.min(usual.top, frame.y + space.lg - toastHeight);
  return { ...usual, top: over >= statusBar ? over : frame.y + header.height };
}
