import { useRef, type ReactElement, type ReactNode } from 'react';
import {
  Pressable,
  StyleSheet,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';

import { MOTION, SIZE } from '@/constants/theme';
import { logAs } from '@/lib/log';

export type TouchableProps = Omit<PressableProps, 'style' | 'children' | 'onPress'> & {
  /** While a promise that it returns is pending, further presses are ignored. */
  onPress?: (event: GestureResponderEvent) => unknown;
  children: ReactNode;
  style?: StyleProp<ViewStyle>;
};

/** What every control stands on: a role, a thumb-sized target around its content, and a shrink when pressed. */
export function Touchable({
  style,
  role = 'button',
  disabled,
  onPress,
  ...rest
}: TouchableProps): ReactElement {
  const isRunning = useRef(false);

  function press(event: GestureResponderEvent): void {
    if (isRunning.current) return;
    const action = onPress?.(event);
    if (!(action instanceof Promise)) return;
    isRunning.current = true;
    void action.catch(logAs('Running an action')).then(() => (isRunning.current = false));
  }

  return (
    <Pressable
      role={role}
      disabled={disabled}
      onPress={press}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed, disabled && styles.disabled]}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: SIZE.target, minHeight: SIZE.target, justifyContent: 'center' },
  pressed: { opacity: MOTION.pressedOpacity, transform: [{ scale: MOTION.pressedScale }] },
  disabled: { opacity: MOTION.disabledOpacity },
});
