import { useContext, type ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useRoomAboveKeyboard } from '../platform/keyboard';
import { Overlay } from '../platform/Overlay';
import { useIsCovered } from './covered';
import { Key, type KeyProps } from './Key';
import { layout } from './layout';
import { RevealContext } from './Pane';
import { BarHeightContext } from './Screen';
import { Text } from './Text';
import { makeStyles, sizes, useScreenSize } from './theme';
import { useHardwareKeys } from './use-hardware-keys';

export const DOCK_WIDTH = 420;
/** With less, as on a phone on its side or under its keyboard, a dialog needs the bar's room too. */
const ROOM_FOR_BAR = 560;

interface Props {
  title: string;
  /** `keypad` sits where the keypad always does; `list` takes the full height. */
  shape?: 'prompt' | 'sheet' | 'keypad' | 'list';
  /** Runs for the close key, Escape and Android's back button, never for a tap outside. */
  onClose: () => void;
  children: ReactNode;
  /** Keys that stay in view while the rest scrolls. */
  foot?: ReactNode;
  /** For content that needs the whole height more than it needs the patient in view. */
  coversBar?: boolean;
  /** A hardware key was pressed outside any text box. */
  onKey?: (key: string) => void;
}

/** Keeps typing from a keypad that the dialog covers. One inside it starts later, and so comes first. */
function KeyCatcher({ onKey }: Pick<Props, 'onKey'>): ReactNode {
  useHardwareKeys((key) => {
    onKey?.(key);
    return false;
  });
  return null;
}

export function Dialog(props: Props): ReactNode {
  const { title, shape = 'prompt', onClose, children, foot, coversBar, onKey } = props;
  const styles = useStyles();
  const isCovered = useIsCovered();
  const isPhone = useScreenSize() === 'phone';
  const { top, bottom, left, right } = useSafeAreaInsets();
  const { height } = useWindowDimensions();
  const room = useRoomAboveKeyboard() ?? height;
  const barHeight = useContext(BarHeightContext);
  const marginTop = coversBar || room < ROOM_FOR_BAR ? 0 : barHeight;
  const insets = {
    paddingTop: marginTop > 0 ? 0 : top,
    paddingBottom: bottom,
    paddingLeft: left,
    paddingRight: right,
  };
  const margin = shape === 'keypad' || (shape === 'list' && isPhone) ? 0 : sizes.margin;
  return (
    <Overlay label={title} isShown={!isCovered} onClose={onClose}>
      <KeyCatcher onKey={onKey} />
      {/* The pane underneath must not scroll to what is in here. */}
      <RevealContext value={undefined}>
        <KeyboardAvoidingView behavior="padding" style={layout.fill}>
          <View style={[styles.scrim, insets, { marginTop }]}>
            <View style={[shape === 'keypad' ? styles.docked : styles.centred, { margin }]}>
              <View style={[styles.frame, styles[shape], isPhone && styles.fullWidth]}>
                <View style={layout.line}>
                  <Text variant="heading" style={layout.fill}>
                    {title}
                  </Text>
                  {shape !== 'prompt' && <Key name="Close" icon="close" onPress={onClose} />}
                </View>
                {shape === 'list' ? (
                  children
                ) : (
                  <ScrollView
                    keyboardShouldPersistTaps="handled"
                    contentContainerStyle={layout.stack}
                  >
                    {children}
                  </ScrollView>
                )}
                {foot}
              </View>
            </View>
          </View>
        </KeyboardAvoidingView>
      </RevealContext>
    </Overlay>
  );
}

interface PromptProps {
  title: string;
  message: string;
  confirm: Pick<KeyProps, 'label' | 'look' | 'onPress'>;
  cancelLabel: string;
  onCancel: () => void;
}

/** Only for implausible values and for discarding a chart. Everything else has Undo. */
export function Prompt({ title, message, confirm, cancelLabel, onCancel }: PromptProps): ReactNode {
  const styles = useStyles();
  return (
    <Dialog title={title} onClose={onCancel}>
      <Text>{message}</Text>
      <View style={layout.wrap}>
        <Key label={cancelLabel} onPress={onCancel} style={styles.answer} />
        <Key {...confirm} style={styles.answer} />
      </View>
    </Dialog>
  );
}

const useStyles = makeStyles((palette) => ({
  scrim: { flex: 1, backgroundColor: palette.scrim },
  centred: { flex: 1, alignItems: 'center', justifyContent: 'center' },
  docked: { flex: 1, alignItems: 'flex-end', justifyContent: 'flex-end' },
  frame: {
    width: '100%',
    maxHeight: '100%',
    padding: sizes.gap,
    gap: sizes.gap,
    borderRadius: sizes.corner,
    backgroundColor: palette.panel,
  },
  prompt: { maxWidth: 520, padding: 20, borderWidth: sizes.edge, borderColor: palette.edge },
  keypad: { maxWidth: DOCK_WIDTH },
  sheet: { maxWidth: 620, padding: sizes.margin },
  list: { maxWidth: 680, flex: 1 },
  fullWidth: { maxWidth: '100%' },
  answer: { flexGrow: 1 },
}));
