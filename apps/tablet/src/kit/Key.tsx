import { memo, useRef, type ReactNode } from 'react';
import { View } from 'react-native';
import type { GestureResponderEvent, StyleProp, ViewStyle } from 'react-native';
import { leaveTextBox } from '../platform/keyboard';
import { PlainPressable } from '../platform/PlainPressable';
import { fellThrough, isRepeat, type Tap } from './double-tap';
import { Icon, type IconName } from './Icon';
import { Text, type TextVariant } from './Text';
import { makeStyles, sizes } from './theme';
import { useSteadyCallback } from './use-steady-callback';

let lastTap: Tap | undefined;

export interface KeyProps {
  /** The visible words, and the accessible name unless `name` is given. */
  label?: string;
  name?: string;
  icon?: IconName;
  onPress: () => void;
  look?: 'plain' | 'primary' | 'danger' | 'invalid' | 'flat';
  role?: 'button' | 'radio' | 'checkbox' | 'tab';
  isOn?: boolean;
  isExpanded?: boolean;
  disabled?: boolean;
  /** Ignores the second half of a double tap, for keys that toggle or that make an entry. */
  once?: boolean;
  isDigit?: boolean;
  big?: boolean;
  variant?: TextVariant;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
}

/** Everything that can be tapped. A screenful of them is not redrawn when only one has changed. */
export function Key(props: KeyProps): ReactNode {
  return <SteadyKey {...props} onPress={useSteadyCallback(props.onPress)} />;
}

const SteadyKey = memo(function SteadyKey(props: KeyProps): ReactNode {
  const { label, icon, look = 'plain', role = 'button', isOn = false, disabled = false } = props;
  const styles = useStyles();
  const self = useRef(null);
  const press = (event?: GestureResponderEvent): void => {
    const tap = {
      key: self,
      atMs: performance.now(),
      touch: touchOf(event),
      isDigit: props.isDigit,
    };
    if (props.once && isRepeat(tap, lastTap)) return;
    if (fellThrough(tap, lastTap)) return;
    lastTap = tap;
    // Or the system's keyboard would stay, over whatever keypad this key brings up.
    leaveTextBox();
    props.onPress();
  };
  const isChecked = role === 'radio' || role === 'checkbox' ? isOn : undefined;
  const lookTone = look === 'primary' ? 'onCyan' : look === 'danger' ? 'red' : 'ink';
  const tone = disabled ? 'softInk' : isOn ? 'cyan' : lookTone;

  return (
    <PlainPressable
      role={role}
      aria-label={props.name ?? label}
      aria-checked={isChecked}
      aria-expanded={props.isExpanded}
      aria-selected={role === 'tab' ? isOn : undefined}
      disabled={disabled}
      onPress={press}
      style={({ pressed }) => [
        styles.key,
        props.big && styles.big,
        look !== 'plain' && styles[look],
        isOn && look !== 'invalid' && styles.on,
        pressed && (look === 'primary' ? styles.pressedPrimary : styles.on),
        disabled && styles.disabled,
        props.style,
      ]}
    >
      {icon && <Icon name={icon} tone={tone} />}
      {label !== undefined && (
        <Text
          role="none"
          variant={props.variant ?? 'strong'}
          tone={tone}
          selectable={false}
          style={styles.label}
        >
          {label}
        </Text>
      )}
      {props.children}
      {isChecked && (
        <View style={styles.tick}>
          <Icon name="check" tone="onCyan" size={14} />
        </View>
      )}
    </PlainPressable>
  );
});

function touchOf(event: GestureResponderEvent | undefined): Tap['touch'] {
  // Only a browser names the pointer. On a device, a press with a position is a touch.
  const press: { pageX?: number; pageY?: number; pointerType?: string } = event?.nativeEvent ?? {};
  const { pageX: x, pageY: y, pointerType = 'touch' } = press;
  return pointerType === 'touch' && x !== undefined && y !== undefined ? { x, y } : undefined;
}

const useStyles = makeStyles((palette) => ({
  key: {
    minHeight: sizes.target,
    minWidth: sizes.target,
    maxWidth: '100%',
    paddingHorizontal: sizes.gap,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 8,
    borderRadius: sizes.corner,
    borderWidth: sizes.edge,
    borderBottomWidth: 2 * sizes.edge,
    borderColor: palette.edge,
    backgroundColor: palette.key,
    userSelect: 'none',
  },
  label: { textAlign: 'center' },
  big: { minHeight: sizes.bigTarget, minWidth: sizes.bigTarget },
  primary: { backgroundColor: palette.cyan, borderColor: palette.cyan, paddingHorizontal: 20 },
  danger: { borderColor: palette.red },
  invalid: { borderColor: palette.red, backgroundColor: palette.redTint },
  flat: { borderColor: 'transparent', backgroundColor: 'transparent' },
  on: { backgroundColor: palette.cyanTint, borderColor: palette.cyan },
  // In the corner, so that choosing a key neither widens it nor moves its neighbours.
  tick: {
    position: 'absolute',
    top: 0,
    right: 0,
    padding: 1,
    borderBottomLeftRadius: sizes.corner,
    backgroundColor: palette.cyan,
  },
  pressedPrimary: { opacity: 0.75 },
  disabled: { backgroundColor: palette.ground, borderColor: palette.rule },
}));
