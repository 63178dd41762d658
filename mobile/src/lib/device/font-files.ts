import { BricolageGrotesque_400Regular } from '@expo-google-fonts/bricolage-grotesque/400Regular';
import { BricolageGrotesque_700Bold } from '@expo-google-fonts/bricolage-grotesque/700Bold';
import { Kalam_400Regular } from '@expo-google-fonts/kalam/400Regular';
import { NotoSansMyanmar_400Regular } from '@expo-google-fonts/noto-sans-myanmar/400Regular';
import { NotoSansMyanmar_700Bold } from '@expo-google-fonts/noto-sans-myanmar/700Bold';

import { faces } from '@/theme';

export const FONT_FILES: Record<string, number> = {
  [faces.latin.regular]: BricolageGrotesque_400Regular,
  [faces.latin.bold]: BricolageGrotesque_700Bold,
  [faces.latin.script]: Kalam_400Regular,
  [faces.burmese.regular]: NotoSansMyanmar_400Regular,
  [faces.burmese.bold]: NotoSansMyanmar_700Bold,
};
