import { AtkinsonHyperlegibleNext_400Regular } from '@expo-google-fonts/atkinson-hyperlegible-next/400Regular';
import { AtkinsonHyperlegibleNext_700Bold } from '@expo-google-fonts/atkinson-hyperlegible-next/700Bold';
import { typefaces } from '../kit/theme';

export const fontFiles = {
  [typefaces.regular]: AtkinsonHyperlegibleNext_400Regular,
  [typefaces.bold]: AtkinsonHyperlegibleNext_700Bold,
};
