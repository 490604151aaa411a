import { useLayoutEffect, useSyncExternalStore, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { MOTION } from '@/constants/theme';

const listeners = new Set<() => void>();
let timer: ReturnType<typeof setTimeout> | undefined;

const isGuarding = (): boolean => timer !== undefined;

function subscribe(listener: () => void): () => void {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

function setTimer(next: typeof timer): void {
  clearTimeout(timer);
  timer = next;
  listeners.forEach((listener) => listener());
}

/** Ignores touches for as long as a double tap takes. Call it when a tap puts something else under the finger. */
export function guardTouches(): void {
  setTimer(setTimeout(() => setTimer(undefined), MOTION.arrivalMs));
}

/** Guards touches as the caller arrives and leaves, and whenever `shown` changes. `false` is not shown. */
export function useArrival(shown: unknown = true): void {
  useLayoutEffect(() => {
    if (shown === false) return;
    guardTouches();
    return guardTouches;
  }, [shown]);
}

/** One goes around the content of each window. Keyboards and screen readers are not held back. */
export function TouchGuard({ children }: { children: ReactNode }): ReactElement {
  const isCovered = useSyncExternalStore(subscribe, isGuarding);
  return (
    // A phone may have picked a touch's target before the cover was drawn, so the touch is claimed here too.
    <View style={styles.fill} onStartShouldSetResponderCapture={isGuarding}>
      {children}
      {isCovered && <View collapsable={false} testID="touch-guard" style={styles.cover} />}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  // Android's gesture handlers look past a view that has no background.
  cover: { ...StyleSheet.absoluteFill, backgroundColor: '#00000001' },
});
