import { createElement, type ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { asClasses } from './as-classes.web';

const plainProps = new Set(['style', 'children', 'role', 'aria-label']);

/**
 * Metro gives this to the app's files in place of `View`. Most views only lay their children out,
 * and are spared the fifteen hooks with which React Native Web's own prepares for anything else.
 */
export default function PlainView(props: ViewProps): ReactNode {
  for (const name in props) if (!plainProps.has(name)) return <View {...props} />;
  return createElement('div', { ...props, ...asClasses([viewBase, props.style]) });
}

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
