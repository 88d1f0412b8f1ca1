import { useNavigation, type EventArg, type NavigationAction } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { useEffectEvent, useLayoutEffect, useRef } from 'react';
import { Platform } from 'react-native';
import { confirmDiscard } from './dialog';

type Closing = EventArg<'beforeRemove', true, { action: NavigationAction }>;

interface Input {
  discard(): unknown;
  /** While a save is under way, whether it succeeds. */
  saving(): Promise<boolean> | undefined;
}

/**
 * Asks before a sheet with unsaved input closes, whatever closes it.
 * Gives the function that leaves without the question, for after a save: it goes back, or runs
 * the navigation that it is handed.
 */
export function useDiscardGuard(unsaved: boolean, input?: Input) {
  const navigation = useNavigation();
  const settled = useRef(false);

  const holdBack = useEffectEvent(async ({ data, preventDefault }: Closing) => {
    if (!unsaved) return;
    preventDefault();
    const saving = !settled.current && input?.saving();
    if (saving) {
      // A saved form goes back by itself, and one that fails must stay to say so.
      if (!(await saving) || data.action.type === 'GO_BACK') return;
    } else if (!settled.current) {
      const discard = await confirmDiscard(
        t('Discard changes?'),
        t('What you entered here has not been saved.'),
        t('Keep editing'),
      );
      if (!discard) return;
      await input?.discard();
    }
    navigation.dispatch(data.action);
  });
  // `usePreventRemove` starts to listen only after a restored form is drawn, and can be closed.
  useLayoutEffect(() => navigation.addListener('beforeRemove', holdBack), [navigation]);

  // A record's form keeps its draft through a reload. Other input would be gone.
  const isLostOnReload = unsaved && !input && Platform.OS === 'web';
  useLayoutEffect(() => {
    if (!isLostOnReload) return;
    const ask = (event: Event) => event.preventDefault();
    globalThis.addEventListener('beforeunload', ask);
    return () => globalThis.removeEventListener('beforeunload', ask);
  }, [isLostOnReload]);

  return function leave(navigate: () => void = () => navigation.goBack()) {
    settled.current = true;
    navigate();
  };
}
