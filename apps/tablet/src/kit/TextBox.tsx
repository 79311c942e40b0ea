import { useState, type ReactNode, type Ref } from 'react';
import { StyleSheet, View, type TextInput as NativeInput } from 'react-native';
import { TextInput, type TextInputProps } from 'react-native-paper';
import { useRoomAboveKeyboard } from '../platform/keyboard';
import { useDevice } from '../shell/device-context';
import { useReveal } from './Pane';
import { PaperTheme } from './PaperTheme';
import { sizes, usePalette } from './theme';

export interface TextBoxProps extends Omit<TextInputProps, 'label' | 'ref' | 'onChangeText'> {
  /** The accessible name. The visible label stands above the box, where it stays full size. */
  name: string;
  onChangeText: (text: string) => void;
  ref?: Ref<NativeInput>;
}

export function TextBox({ name, onChangeText, style, ...rest }: TextBoxProps): ReactNode {
  const { isNight } = usePalette();
  const { session } = useDevice();
  const [hasCursor, setCursor] = useState(false);
  const frame = useReveal(useRoomAboveKeyboard() !== undefined && hasCursor);
  return (
    <View ref={frame} collapsable={false}>
      <PaperTheme>
        <TextInput
          mode="outlined"
          aria-label={name}
          // What is typed about one patient must not be offered for the next.
          autoComplete="off"
          keyboardAppearance={isNight ? 'dark' : 'light'}
          outlineStyle={styles.outline}
          style={[styles.box, rest.multiline && styles.multiline, style]}
          onChangeText={(text) => {
            // A soft keyboard's keys are not touches in the app, and must still hold off the idle lock.
            session.noteActivity();
            onChangeText(text);
          }}
          onFocus={() => setCursor(true)}
          onBlur={() => setCursor(false)}
          {...rest}
        />
      </PaperTheme>
    </View>
  );
}

const styles = StyleSheet.create({
  box: { fontSize: 20 },
  multiline: { paddingVertical: sizes.gap },
  outline: { borderWidth: sizes.edge },
});
