import { useEffect, useEffectEvent, useLayoutEffect, useRef, useState } from 'react';

const TYPED_IN = 'input, textarea, select';

let isPressingShortcut = false;
/** The label of the field that was changed first in the last form that a shortcut opened. */
let lastField: string | null = null;

/** The `aria-keyshortcuts` that a key press stands for, unless the focused control needs the key. */
function shortcutOf(event: KeyboardEvent): string | undefined {
  const { key, ctrlKey, metaKey, altKey, isComposing } = event;
  const target = event.target as HTMLElement;
  if (isComposing || altKey) return;
  if (key === 'Enter') {
    return ctrlKey || metaKey || target.matches('input:not([data-own-enter])') ? key : undefined;
  }
  if (/^[a-z]$/i.test(key) && !ctrlKey && !metaKey && !target.matches(TYPED_IN)) return key;
}

function startingField(dialog: HTMLElement) {
  const fields = [...dialog.querySelectorAll<HTMLInputElement>('input, textarea')];
  return (
    fields.find(({ ariaLabel }) => lastField && ariaLabel === lastField) ??
    fields.find((field) => field.matches('[data-figure]'))
  );
}

/**
 * Takes the focus when a dialog opens and gives it back afterwards, answers Escape, and presses the
 * button whose shortcut is typed. A form that a shortcut opened starts in a field, ready for typing.
 */
export function useDialogKeys(onEscape: () => void) {
  const dialog = useRef<HTMLElement>(null);
  const [opener] = useState(() => document.activeElement as HTMLElement | null);
  const [byShortcut] = useState(isPressingShortcut);
  const wantsField = useRef(byShortcut);

  function actionFor(event: KeyboardEvent) {
    if (event.key === 'Escape') return onEscape;
    const target = event.target as HTMLElement;
    const shortcut = shortcutOf(event);
    if (!shortcut || !(dialog.current?.contains(target) || target.closest('[role=grid]'))) return;
    const button = dialog.current?.querySelector<HTMLElement>(
      `[aria-keyshortcuts="${shortcut}" i]`,
    );
    if (!button) return;
    return () => {
      isPressingShortcut = true;
      setTimeout(() => (isPressingShortcut = false));
      button.click();
    };
  }

  const onKey = useEffectEvent((event: KeyboardEvent) => {
    const onTop = !dialog.current?.closest('[inert]');
    const action = onTop && !event.repeat && actionFor(event);
    if (!action) return;
    // Closing uncovers the dialog below, which must not take the same key press.
    event.stopImmediatePropagation();
    event.preventDefault();
    action();
  });

  // A plain effect runs after the dialog is drawn, and a key pressed in between would be lost.
  useLayoutEffect(() => {
    // A table keeps the focus, so that its arrow keys go on working beside the panel.
    const keepsFocus =
      (!byShortcut && dialog.current?.ariaModal !== 'true' && opener?.closest('[role=grid]')) ||
      dialog.current?.contains(document.activeElement);
    if (!keepsFocus) dialog.current?.focus({ preventScroll: true });
    const remember = ({ target }: Event) => (lastField = (target as HTMLElement).ariaLabel);
    if (byShortcut) dialog.current?.addEventListener('input', remember, { once: true });
    // Text fields stop their key events, so listen on the way down to them.
    document.addEventListener('keydown', onKey, true);
    return () => document.removeEventListener('keydown', onKey, true);
  }, [opener, byShortcut]);

  useEffect(
    () => () => {
      if (document.activeElement === document.body) opener?.focus({ preventScroll: true });
    },
    [opener],
  );

  // A form's fields come a moment after its frame.
  useLayoutEffect(() => {
    const field = wantsField.current && dialog.current && startingField(dialog.current);
    if (!field) return;
    wantsField.current = false;
    field.focus();
    field.select();
  });

  return dialog;
}
