import { createContext, useState, type ReactNode } from 'react';
import { KeyboardAvoidingView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useRoomAboveKeyboard } from '../platform/keyboard';
import { Key } from './Key';
import { layout } from './layout';
import { useNightMode } from './night-mode';
import { palettes } from './palette';
import { Text } from './Text';
import { makeStyles, PaletteContext, sizes } from './theme';
import { useBackButton } from './use-back-button';

/** With less room above the keyboard than this, the text being typed needs the footer's too. */
const ROOM_FOR_FOOTER = 640;

/** How far down the screen the bar reaches, so that a dialog can leave it in view. */
export const BarHeightContext = createContext(0);

interface Props {
  /** A plain title, or whatever takes its place in the bar. */
  title: ReactNode;
  onBack?: () => void;
  backName?: string;
  /** Keys at the right of the bar. */
  actions?: ReactNode;
  /** A second line of the bar. */
  strip?: ReactNode;
  children: ReactNode;
}

/** The dark bar and the ground under it, clear of notches and the keyboard. */
export function Screen(props: Props): ReactNode {
  const { title, onBack, backName = 'Back', actions, strip, children } = props;
  const styles = useStyles();
  const { top, bottom, left, right } = useSafeAreaInsets();
  const { isNight, toggle } = useNightMode();
  const isKeyboardUp = useRoomAboveKeyboard() !== undefined;
  const [barHeight, setBarHeight] = useState(0);
  useBackButton(onBack);
  const sides = { paddingLeft: left, paddingRight: right };
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.screen}>
      <View
        role="banner"
        style={[styles.bar, sides, { paddingTop: top }]}
        // A screen under another reports no height, and will have its old one back.
        onLayout={({ nativeEvent }) => setBarHeight(nativeEvent.layout.height || barHeight)}
      >
        <PaletteContext value={palettes.night}>
          <View style={styles.barLine}>
            {onBack && <Key name={backName} icon="back" onPress={onBack} />}
            <View style={layout.fill}>
              {typeof title === 'string' ? <Text variant="heading">{title}</Text> : title}
            </View>
            {actions}
            <Key
              once
              name={isNight ? 'Day mode' : 'Night mode'}
              icon={isNight ? 'sun' : 'moon'}
              onPress={toggle}
            />
          </View>
          {strip}
        </PaletteContext>
      </View>
      <View style={[layout.fill, sides, { paddingBottom: isKeyboardUp ? 0 : bottom }]}>
        <BarHeightContext value={barHeight}>{children}</BarHeightContext>
      </View>
    </KeyboardAvoidingView>
  );
}

/** The keys that stay at the foot of a screen, with the main one at the right. */
export function Footer({ children }: { children: ReactNode }): ReactNode {
  const styles = useStyles();
  const isCramped = (useRoomAboveKeyboard() ?? Infinity) < ROOM_FOR_FOOTER;
  return !isCramped && <View style={styles.footer}>{children}</View>;
}

const useStyles = makeStyles((palette) => ({
  screen: { flex: 1, backgroundColor: palette.ground },
  bar: { backgroundColor: palette.bar, borderBottomWidth: 1, borderColor: palette.rule },
  barLine: {
    minHeight: sizes.target + 2 * sizes.gap,
    flexDirection: 'row',
    alignItems: 'center',
    gap: sizes.gap,
    paddingHorizontal: sizes.gap,
  },
  footer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    gap: sizes.gap,
    padding: sizes.gap,
    borderTopWidth: 1,
    borderColor: palette.rule,
    backgroundColor: palette.panel,
  },
}));
