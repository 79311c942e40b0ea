import { useState, type ReactNode } from 'react';
import type { Control, FieldValues, Path } from 'react-hook-form';
import { View } from 'react-native';
import { FormText } from '../kit/FormText';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { Notice } from '../kit/Status';

interface Props<T extends FieldValues> {
  control: Control<T>;
  name: Path<T>;
  label: string;
  action: string;
  problem: string | undefined;
  onSubmit: () => void;
}

/** How both forms end: a password that can be shown, the key that sends it, and any refusal. */
export function PasswordEnding<T extends FieldValues>(props: Props<T>): ReactNode {
  const { action, problem, onSubmit, ...box } = props;
  const [isShown, setShown] = useState(false);
  return (
    <>
      <FormText {...box} secureTextEntry={!isShown} returnKeyType="go" onSubmitEditing={onSubmit} />
      <View style={layout.line}>
        <Key
          once
          label={isShown ? 'Hide typing' : 'Show typing'}
          onPress={() => setShown(!isShown)}
        />
        <Key look="primary" label={action} onPress={onSubmit} style={layout.fill} />
      </View>
      {problem !== undefined && <Notice tone="red" message={problem} />}
    </>
  );
}
