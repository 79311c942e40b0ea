import { enteredValue } from '@ems/chart';
import { useEffect, useRef, type ReactNode } from 'react';
import { useWindowDimensions, View, type TextInput } from 'react-native';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { Status } from '../kit/Status';
import { TextBox } from '../kit/TextBox';
import { useRoomAboveKeyboard } from '../platform/keyboard';
import type { ControlProps } from './control-props';

/** The status bar, our own bar and the margins. */
const AROUND_BOX = 240;
/** The bar, the footer and the rest of its section. */
const AROUND_NARRATIVE = 500;

export function TextControl(props: ControlProps<'text'>): ReactNode {
  const { field, answer, onChange, isInvalid, isSought, isFirst, suggestions = [] } = props;
  const text = String(enteredValue(answer) ?? '');
  const input = useRef<TextInput>(null);
  useEffect(() => {
    if (!isSought && !isFirst) return;
    const frame = requestAnimationFrame(() => input.current?.focus());
    return () => cancelAnimationFrame(frame);
  }, [isSought, isFirst]);
  // A box that ran on under the keyboard would hide the line being typed.
  const screen = useWindowDimensions();
  const tallest = (useRoomAboveKeyboard() ?? Infinity) - AROUND_BOX;
  const roomy = Math.max(340, screen.height - AROUND_NARRATIVE);
  const height = field.maxLength > 5_000 ? Math.max(72, Math.min(roomy, tallest)) : 72;
  const limit = field.maxLength.toLocaleString('en-US');
  return (
    <View style={layout.stack}>
      {suggestions.length > 0 && (
        <View style={layout.wrap}>
          {suggestions.map((each) => (
            <Key
              once
              key={each}
              role="radio"
              label={each}
              isOn={each === text}
              onPress={() => onChange(each === text ? undefined : each)}
            />
          ))}
        </View>
      )}
      <TextBox
        ref={input}
        name={field.label}
        placeholder={suggestions.length > 0 ? 'Or type it' : undefined}
        value={text}
        onChangeText={onChange}
        error={isInvalid}
        maxLength={field.maxLength}
        multiline={field.multiline}
        // Autocorrect turns names and drug names into other words.
        autoCorrect={false}
        contentStyle={field.multiline && { height }}
      />
      {text.length >= field.maxLength && (
        <Status
          words={`Full: text past ${limit} characters was not added`}
          icon="caution"
          tone="amber"
        />
      )}
    </View>
  );
}
