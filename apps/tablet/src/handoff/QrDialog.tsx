import type { HandoffText } from '@ems/report';
import { useMemo, useState, type ReactNode } from 'react';
import { PixelRatio, StyleSheet, useWindowDimensions, View } from 'react-native';
import Svg, { Path, Rect } from 'react-native-svg';
import { Dialog } from '../kit/Dialog';
import { Notice } from '../kit/Status';
import { Text } from '../kit/Text';
import { qrPath, type QrPath } from './qr-path';

/** The dialog's title, its margins and a line or two under the code. */
const AROUND_CODE = 230;
const LEAST_SIDE = 260;

export function QrDialog({
  text,
  shortened,
  onClose,
}: HandoffText & { onClose: () => void }): ReactNode {
  const code = useMemo(() => qrPath(text), [text]);
  return (
    <Dialog title="Scan for the summary" shape="sheet" coversBar onClose={onClose}>
      {code ? (
        <>
          <Code {...code} />
          {shortened.length > 0 && (
            <Notice
              tone="amber"
              message={`Shortened to fit. Tell or print the rest of: ${shortened.join(', ')}.`}
            />
          )}
          <Text tone="softInk">Plain text, which any scanner or camera in sight can read.</Text>
        </>
      ) : (
        <Notice tone="red" message="The allergies are too long for a QR code. Print the report." />
      )}
    </Dialog>
  );
}

/** Black on white at night too, since many scanners cannot read a code in reverse. */
function Code({ size, path }: QrPath): ReactNode {
  const [width, setWidth] = useState(0);
  const room = Math.min(width, Math.max(LEAST_SIDE, useWindowDimensions().height - AROUND_CODE));
  // Modules of whole pixels keep their edges sharp.
  const side = (Math.floor((room * PixelRatio.get()) / size) * size) / PixelRatio.get();
  return (
    <View
      role="img"
      accessible
      aria-label="QR code of the handoff summary"
      style={styles.frame}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      <Svg width={side} height={side} viewBox={`0 0 ${size} ${size}`}>
        <Rect width={size} height={size} fill="#FFFFFF" />
        <Path d={path} fill="#000000" />
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({ frame: { alignItems: 'center' } });
