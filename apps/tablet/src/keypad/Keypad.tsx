import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Key, type KeyProps } from '../kit/Key';
import { layout } from '../kit/layout';
import { sizes } from '../kit/theme';
import { useHardwareKeys } from '../kit/use-hardware-keys';

export type ExtraKey = Pick<
  KeyProps,
  'label' | 'name' | 'onPress' | 'isOn' | 'role' | 'once' | 'look'
>;

interface Props {
  /** A digit, or the decimal point. */
  onType: (character: string) => void;
  onErase: () => void;
  hasDecimals?: boolean;
  /** Up to two keys under the erase key. */
  side?: readonly ExtraKey[];
  /** Answers particular to this value, in a line above the keys so that none of them moves. */
  above?: readonly ExtraKey[];
  /** The key to the right of 0. */
  minor?: ExtraKey;
  /** Moves to the next value. It takes the minor key's place, and answers "/" and → too. */
  onNext?: () => void;
  /** The key in the corner. Enter presses it too. */
  main: ExtraKey;
}

/** Our own keypad. Every key keeps its place whatever is being entered. */
export function Keypad(props: Props): ReactNode {
  const { onType, onErase, hasDecimals, side = [], above = [], minor, onNext, main } = props;
  useHardwareKeys((key) => {
    if (/^\d$/.test(key)) onType(key);
    else if (hasDecimals && (key === '.' || key === ',')) onType(key);
    else if (key === 'Backspace') onErase();
    else if (key === 'Enter') main.onPress();
    else if (onNext && (key === '/' || key === 'ArrowRight')) onNext();
    else return false;
    return true;
  });
  const digits = (characters: string): ReactNode =>
    [...characters].map((digit) => (
      <Key
        key={digit}
        big
        isDigit
        label={digit}
        variant="reading"
        style={styles.key}
        onPress={() => onType(digit)}
      />
    ));
  const extra = (key: ExtraKey | undefined): ReactNode =>
    key ? <Key big {...key} style={styles.key} /> : <View style={styles.blank} />;
  const point = { label: '.', name: 'Decimal point', onPress: () => onType('.') };
  return (
    <View role="group" aria-label="Keypad" style={layout.stack}>
      {above.length > 0 && (
        <View style={styles.line}>
          {above.map((key) => (
            <Key key={key.label} big {...key} style={styles.key} />
          ))}
        </View>
      )}
      <View style={styles.line}>
        {digits('123')}
        <Key big name="Erase" icon="erase" style={styles.key} onPress={onErase} />
      </View>
      <View style={styles.line}>
        {digits('456')}
        {extra(side[0])}
      </View>
      <View style={styles.line}>
        {digits('789')}
        {extra(side[1])}
      </View>
      <View style={styles.line}>
        {extra(hasDecimals ? point : undefined)}
        {digits('0')}
        {extra(onNext ? { label: 'Next', name: 'Next value', once: true, onPress: onNext } : minor)}
        <Key big look="primary" {...main} style={styles.key} />
      </View>
    </View>
  );
}

const LONGEST_NUMBER = 9;

/** A leading point is easy to miss, so ".5" is shown as "0.5". */
export function appendTyped(typed: string, character: string): string {
  const start = typed === '' && !/\d/.test(character) ? '0' : typed;
  return (start + character).slice(0, LONGEST_NUMBER);
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: sizes.gap },
  key: { flex: 1, paddingHorizontal: 0, flexDirection: 'column', gap: 0 },
  // As wide as a key with its edges, so that the columns stay in line.
  blank: { flex: 1, paddingHorizontal: sizes.edge },
});
