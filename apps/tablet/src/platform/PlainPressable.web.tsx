import { createElement, useState, type MouseEvent, type PointerEvent, type ReactNode } from 'react';
import { StyleSheet, type StyleProp, type ViewProps, type ViewStyle } from 'react-native';
import { asClasses } from './as-classes.web';
import { viewBase } from './PlainView.web';

interface Props extends Omit<ViewProps, 'style'> {
  disabled: boolean;
  onPress: (event: MouseEvent) => void;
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
    type: 'button',
    disabled,
    ...asClasses([viewBase, styles.button$raw, !disabled && styles.live, style({ pressed })]),
    onPointerDown(event: PointerEvent) {
      // Spares a tap the mouse events that a browser would make up for it. The click still comes.
      if (event.pointerType === 'touch') event.preventDefault();
      setPressed(true);
    },
    onPointerUp: release,
    onPointerLeave: release,
    onPointerCancel: release,
    onClick(event: MouseEvent) {
      event.stopPropagation();
      // Those mouse events would have taken the focus from a text box.
      const focused = document.activeElement;
      if (focused instanceof HTMLElement && focused !== event.currentTarget) focused.blur();
      onPress(event);
    },
  });
}

const styles = StyleSheet.create({
  button$raw: { touchAction: 'manipulation' } as object,
  live: { cursor: 'pointer' },
});
