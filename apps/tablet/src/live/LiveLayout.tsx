import type { ReactNode } from 'react';
import { View } from 'react-native';
import { PhoneCompleteKey } from '../editor/EditorFooter';
import { layout } from '../kit/layout';
import { Pane } from '../kit/Pane';
import { makeStyles, useScreenSize } from '../kit/theme';
import { Timeline } from './Timeline';

interface Props {
  /** Stays in view while the keys scroll. */
  pinned?: ReactNode;
  /** Stands above everything else. */
  head?: ReactNode;
  /** Stands over the timeline where that has a column of its own, and else under the head. */
  line?: ReactNode;
  children?: ReactNode;
}

/** The keys, with the timeline beside them where there is room and under them where there is not. */
export function LiveLayout({ pinned, head, line, children }: Props): ReactNode {
  const styles = useStyles();
  const size = useScreenSize();
  const isWide = size === 'wide';
  return (
    <View style={styles.split}>
      <View style={layout.fill}>
        {pinned}
        {/* On a tablet messages lie elsewhere, so that an Undo never covers a treatment's key. */}
        <Pane hasAlerts={size === 'phone'}>
          {head}
          {!isWide && line}
          {children}
          {!isWide && <Timeline />}
          <PhoneCompleteKey />
        </Pane>
      </View>
      {isWide && (
        <View style={styles.side}>
          <Pane>
            {line}
            <Timeline />
          </Pane>
        </View>
      )}
    </View>
  );
}

const useStyles = makeStyles((palette) => ({
  split: { flex: 1, flexDirection: 'row' },
  side: { width: '46%', borderLeftWidth: 1, borderColor: palette.rule },
}));
