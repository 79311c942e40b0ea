import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import type { GestureResponderEvent, StyleProp, ViewProps, ViewStyle } from 'react-native';
// @ts-expect-error: the package has no types.
import { unstable_createElement as createElement } from 'react-native-web';
import { viewBase } from './PlainView.web';

interface Props extends Omit<ViewProps, 'style'> {
  disabled: boolean;
  onPress: (event: GestureResponderEvent) => void;
  style: (state: { pressed: boolean }) => StyleProp<ViewStyle>;
}

/** The browser's own button. React Native Web's takes some forty hooks for each key on a screen. */
export function PlainPressable({ disabled, onPress, style, ...rest }: Props): ReactNode {
  const [pressed, setPressed] = useState(false);
  const release = (): void => setPressed(false);
  // A key that is disabled under a finger never hears it lift.
  if (pressed && disabled) release();
  return createElement('button', {
    ...rest,
    'aria-disabled': disabled,
    style: [viewBase, styles.button$raw, !disabled && styles.live, style({ pressed })],
    onPointerDown: () => setPressed(true),
    onPointerUp: release,
    onPointerLeave: release,
    onPointerCancel: release,
    onClick(event: GestureResponderEvent) {
      event.stopPropagation();
      onPress(event);
    },
  });
}

const styles = StyleSheet.create({
  button$raw: { touchAction: 'manipulation' } as object,
  live: { cursor: 'pointer' },
});
