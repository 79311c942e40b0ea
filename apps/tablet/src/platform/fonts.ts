import { loadAsync } from 'expo-font';
import { fontFiles } from './font-files';

/** Never rejects: the system's typeface is better than no app. */
export function loadFonts(): Promise<unknown> {
  return loadAsync(fontFiles).catch(() => {});
}
