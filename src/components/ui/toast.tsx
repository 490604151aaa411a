import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect, type ReactElement } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfig } from 'react-native-toast-message';

import { SIZE } from '@/constants/theme';
import { announce } from '@/lib/platform/ui/live-region';

import { YStack } from './stack';
import { Text } from './text';

/** Far enough to clear a screen's header, and its footer button. */
const OFFSET = { top: 68, bottom: 80 };
const READING_MS_PER_CHARACTER = 50;

const CONFIG: ToastConfig = {
  pill: ({ text1, isVisible }) =>
    isVisible && (
      <YStack
        role="alert"
        maxWidth={SIZE.dialog}
        marginHorizontal="$xl"
        paddingHorizontal="$lg"
        paddingVertical="$md"
        borderRadius="$sheet"
        backgroundColor="$toast"
        style={{ pointerEvents: 'none' }}
      >
        <Text kind="control" color="$onToast" textAlign="center">
          {text1}
        </Text>
      </YStack>
    ),
};

let screensAtTop = 0;
/** The message that is at the bottom now. */
let atBottom: string | undefined;

const forget = (): void => void (atBottom = undefined);

function place(message: string, position: 'top' | 'bottom'): void {
  atBottom = position === 'bottom' ? message : undefined;
  Toast.show({
    type: 'pill',
    position,
    text1: message,
    visibilityTime: 2500 + message.length * READING_MS_PER_CHARACTER,
    onHide: forget,
  });
}

/** For a screen whose main controls are at the bottom, where a toast would hide them. One that is up moves. */
export function useToastsAtTop(): void {
  useFocusEffect(
    useCallback(() => {
      screensAtTop++;
      if (atBottom) place(atBottom, 'top');
      return () => void screensAtTop--;
    }, []),
  );
}

/** `top` is for a message about a control that it would otherwise hide. */
export function showToast(
  message: string,
  position: 'top' | 'bottom' = screensAtTop > 0 ? 'top' : 'bottom',
): void {
  place(message, position);
  announce(message);
}

export function ToastHost(): ReactElement {
  const { top, bottom } = useSafeAreaInsets();
  useEffect(() => forget, []);
  return (
    <Toast config={CONFIG} type="pill" topOffset={top + OFFSET.top} bottomOffset={bottom + OFFSET.bottom} />
  );
}
