import { createElement, type ReactNode } from 'react';
import { StyleSheet, type TextProps, type TextStyle } from 'react-native';
import { asClasses } from './as-classes.web';

/**
 * Text that takes no touches and is never measured. React Native Web's own prepares for both, with
 * five components and some twenty hooks for each label on a screen.
 */
export function PlainText({ numberOfLines, selectable, style, ...rest }: TextProps): ReactNode {
  const clamp = numberOfLines === 1 ? styles.oneLine : numberOfLines && styles.fewLines;
  const lines = clamp === styles.fewLines && { WebkitLineClamp: numberOfLines };
  return createElement(rest.role === 'heading' ? 'h1' : 'div', {
    ...rest,
    ...asClasses([
      styles.text$raw,
      clamp,
      lines,
      style,
      selectable === false && styles.unselectable,
    ]),
  });
}

const clipped = { maxWidth: '100%', overflow: 'hidden', textOverflow: 'ellipsis' };

const styles = StyleSheet.create({
  // `$raw` makes one class of these, which any other style overrides.
  text$raw: {
    display: 'inline',
    position: 'relative',
    boxSizing: 'border-box',
    margin: 0,
    font: '14px System',
    textAlign: 'start',
    unicodeBidi: 'plaintext',
    whiteSpace: 'pre-wrap',
    wordWrap: 'break-word',
  } as object,
  oneLine: { ...clipped, whiteSpace: 'nowrap', wordWrap: 'normal' } as TextStyle,
  fewLines: { ...clipped, display: '-webkit-box', WebkitBoxOrient: 'vertical' } as object,
  unselectable: { userSelect: 'none' },
});
