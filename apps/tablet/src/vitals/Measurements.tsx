import type { ReactNode } from 'react';
import { Text } from '../kit/Text';

/** A value stands after its name and a no-break space. */
const VALUE = /(\u00a0[\d–][\d./–P]*)/;

/** A line of `vitals-text`, with its values large enough to read at arm's length. */
export function Measurements({ text }: { text: string }): ReactNode {
  return (
    <Text>
      {text.split(VALUE).map((part, position) =>
        position % 2 === 0 ? (
          part
        ) : (
          <Text key={position} variant="reading">
            {part}
          </Text>
        ),
      )}
    </Text>
  );
}
