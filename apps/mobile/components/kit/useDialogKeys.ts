import { useLayoutEffect, useRef } from 'react';
import { Keyboard, type View } from 'react-native';

/** A phone has no Escape key, and moves a screen reader's focus by itself. */
export function useDialogKeys(_onEscape: () => void) {
  // A field that is covered keeps its keyboard, which would stand over the dialog.
  useLayoutEffect(() => Keyboard.dismiss(), []);
  return useRef<View>(null);
}
