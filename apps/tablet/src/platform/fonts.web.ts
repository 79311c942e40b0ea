import { fontFiles } from './font-files';

let loading: Promise<unknown> | undefined;

/** The browser says when a font is ready, where expo-font would keep measuring text to find out. */
export function loadFonts(): Promise<unknown> {
  return (loading ??= Promise.allSettled(
    Object.entries(fontFiles).map(async ([family, address]) => {
      document.fonts.add(await new FontFace(family, `url("${address}")`).load());
    }),
  ));
}
