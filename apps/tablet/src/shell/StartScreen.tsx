import { useEffect, useState, type ReactNode } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { Key } from '../kit/Key';
import { palettes } from '../kit/palette';
import { Notice } from '../kit/Status';
import { makeStyles, sizes } from '../kit/theme';

export type StartProblem = { kind: 'other-tab' } | { kind: 'failed'; message: string };

interface Props {
  problem?: StartProblem;
  onRetry: () => void;
}

/** Most starts are over by then, and sooner for having no spinner to draw. */
const SPINNER_DELAY_MS = 700;

/** Dark by day too: the night preference is inside the database that is still opening. */
export function StartScreen({ problem, onRetry }: Props): ReactNode {
  const styles = useStyles();
  const [isSlow, setSlow] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setSlow(true), SPINNER_DELAY_MS);
    return () => clearTimeout(timer);
  }, []);
  return (
    <View style={styles.screen}>
      <View style={styles.message}>
        {!problem && isSlow && (
          <ActivityIndicator size="large" color={palettes.night.cyan} aria-label="Opening" />
        )}
        {problem?.kind === 'other-tab' && (
          <Notice
            tone="amber"
            message="EMS Chart is already open in another tab. Use that one, or close it and this one will open."
          />
        )}
        {problem?.kind === 'failed' && (
          <Notice tone="red" message={problem.message}>
            <Key label="Try again" onPress={onRetry} />
          </Notice>
        )}
      </View>
    </View>
  );
}

const useStyles = makeStyles((palette) => ({
  screen: { flex: 1, justifyContent: 'center', backgroundColor: palette.bar },
  message: { width: '100%', maxWidth: 560, alignSelf: 'center', padding: sizes.margin },
}));
