import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useReveal } from './Pane';
import { ErrorText, Status } from './Status';
import { Text } from './Text';
import { makeStyles, sizes } from './theme';
import { useSticky } from './use-sticky';

interface LabelledProps {
  label: string;
  /** Why a blank matters, which is not an error until the crew tries to finish. */
  tag?: string;
  error?: string;
  advice?: string;
  /** Scrolls into sight and stands out, after a jump from Validation Review. */
  isSought?: boolean;
  children: ReactNode;
}

/** A control with its label above it and its error beside it. */
export function Labelled(props: LabelledProps): ReactNode {
  const { label, tag, error, advice, isSought = false, children } = props;
  const styles = useStyles();
  const target = useReveal(isSought);
  // A message that has been dealt with keeps its line, so that the next question does not move.
  const hadMessage = useSticky((error ?? advice) !== undefined);
  return (
    <View
      ref={target}
      role="group"
      aria-label={label}
      style={[styles.frame, isSought && styles.sought]}
    >
      <View style={styles.heading}>
        <Text variant="strong" tone="softInk">
          {label}
        </Text>
        {tag !== undefined && <Text tone="amber">{tag}</Text>}
      </View>
      {children}
      {hadMessage && (
        <View style={styles.messages}>
          <ErrorText message={error} />
          {advice !== undefined && <Status words={advice} icon="caution" tone="amber" />}
        </View>
      )}
    </View>
  );
}

const useStyles = makeStyles((palette) => ({
  frame: { gap: 6, margin: -8, padding: 8, borderRadius: sizes.corner },
  messages: { minHeight: 24, gap: 6 },
  sought: { backgroundColor: palette.amberTint },
  heading: { flexDirection: 'row', gap: sizes.gap },
}));
