import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { faCircleInfo } from '@fortawesome/free-solid-svg-icons/faCircleInfo';
import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import { useValue } from '@legendapp/state/react';
import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { duration, size, space } from '@/constants/theme';
import { questions$ } from './dialog';
import { useWide } from './layout';
import { DROP_IN, FADE_OUT, MovingView } from './motion';
import { Pill } from './Pill';
import { toast$ } from './toast';
import { toastPlace, topSheet$ } from './toastPlace';

const PILLS = {
  success: { icon: faCircleCheck, tone: 'success' },
  info: { icon: faCircleInfo, tone: 'plain' },
  danger: { icon: faTriangleExclamation, tone: 'danger' },
} as const;

export function ToastHost() {
  const toast = useValue(toast$);
  const statusBar = useSafeAreaInsets().top;
  const [toastHeight, setToastHeight] = useState(0);
  const sheet = useValue(topSheet$.get);
  // Under a pop-up, the sheet is out of sight.
  const asking = useValue(() => questions$.get().length > 0);
  const place = toastPlace(asking ? {} : sheet, { wide: useWide(), statusBar, toastHeight });

  useEffect(() => {
    if (!toast) return;
    const timer = setTimeout(
      () => toast$.set(null),
      toast.tone === 'success' && !toast.action ? duration.toast : duration.longToast,
    );
    return () => clearTimeout(timer);
  }, [toast]);

  const offered = asking ? undefined : toast?.action;
  const action = offered && {
    label: offered.label,
    onPress() {
      toast$.set(null);
      offered.run();
    },
  };

  return (
    <View role="status" style={[styles.host, place]}>
      {toast && (
        <MovingView
          key={toast.id}
          exiting={FADE_OUT}
          onLayout={({ nativeEvent }) => setToastHeight(nativeEvent.layout.height)}
          style={[styles.toast, DROP_IN]}
        >
          <Pill slim label={toast.message} action={action} {...PILLS[toast.tone]} />
        </MovingView>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  host: {
    position: 'absolute',
    left: space.page,
    right: space.page,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  toast: { width: '100%', maxWidth: size.popup, alignItems: 'center', pointerEvents: 'box-none' },
});
