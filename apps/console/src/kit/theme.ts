import { createTheme } from '@mantine/core';

const still = { transitionProps: { duration: 0 } };

/** Colours and type are in the style sheets beside this file, so they apply before any script. */
export const theme = createTheme({
  primaryColor: 'cyan',
  cursorType: 'pointer',
  components: {
    Button: { defaultProps: { variant: 'filled' } },
    // A click outside never discards what was entered.
    Modal: {
      defaultProps: {
        ...still,
        closeOnClickOutside: false,
        closeButtonProps: { 'aria-label': 'Close' },
      },
    },
  },
});
