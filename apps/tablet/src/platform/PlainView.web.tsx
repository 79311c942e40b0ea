import type { ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

/**
 * Metro gives this to the app's files in place of `View`. Most views only lay their children out,
 * and are spared the fifteen hooks with which React Native Web's own prepares for anything else.
 */
export default function PlainView(props: ViewProps): ReactNode {
  for (const name in props) if (name !== 'style' && name !== 'children') return <View {...props} />;
  const [className, style] = resolveStyle([viewBase, props.style]);
  return (
    <div className={className} style={style}>
      {props.children}
    </div>
  );
}

/** On the web, `StyleSheet` is also the function that turns styles into classes. */
const resolveStyle = StyleSheet as unknown as (styles: unknown) => [string, object | undefined];

// `$raw` makes one class of these, which any other style overrides.
export const viewBase = StyleSheet.create({
  view$raw: {
    alignContent: 'flex-start',
    alignItems: 'stretch',
    backgroundColor: 'transparent',
    border: '0 solid black',
    boxSizing: 'border-box',
    display: 'flex',
    flexDirection: 'column',
    flexShrink: 0,
    margin: 0,
    minHeight: 0,
    minWidth: 0,
    padding: 0,
    position: 'relative',
    zIndex: 0,
  } as object,
}).view$raw;
