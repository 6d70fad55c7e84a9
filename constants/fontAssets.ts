import { NotoEmoji_400Regular } from '@expo-google-fonts/noto-emoji/400Regular';
import { Roboto_400Regular } from '@expo-google-fonts/roboto/400Regular';
import { Roboto_500Medium } from '@expo-google-fonts/roboto/500Medium';
import { Roboto_700Bold } from '@expo-google-fonts/roboto/700Bold';

import { FONTS } from './theme';

export const FONT_ASSETS = {
  [FONTS.regular]: Roboto_400Regular,
  [FONTS.medium]: Roboto_500Medium,
  [FONTS.bold]: Roboto_700Bold,
};

export const PDF_FONT_ASSETS = {
  regular: Roboto_400Regular,
  medium: Roboto_500Medium,
  bold: Roboto_700Bold,
  emoji: NotoEmoji_400Regular,
};
