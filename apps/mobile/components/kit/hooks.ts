import { useEffect, useEffectEvent, useLayoutEffect, useRef, useState } from 'react';
import { BackHandler, Platform } from 'react-native';

/** The time, renewed often enough to keep a "2 min ago" true. */
export function useNow(everyMs = 30_000): number {
  const [now, setNow] = useState(Date.now);
  useEffect(() => {
    const timer = setInterval(() => setNow(Date.now()), everyMs);
    return () => clearInterval(timer);
  }, [everyMs]);
  return now;
}

/** For a listener that is set up once, and must see the newest props. */
export function useLatest<Value>(value: Value) {
  const latest = useRef(value);
  useLayoutEffect(() => {
    latest.current = value;
  });
  return latest;
}

export function useAndroidBack(onBack: () => void, wanted = true): void {
  const back = useEffectEvent(onBack);
  useLayoutEffect(() => {
    if (!wanted || Platform.OS !== 'android') return;
    const listening = BackHandler.addEventListener('hardwareBackPress', () => {
      back();
      return true;
    });
    return () => listening.remove();
  }, [wanted]);
}
