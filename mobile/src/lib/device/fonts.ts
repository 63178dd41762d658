import { BricolageGrotesque_400Regular } from '@expo-google-fonts/bricolage-grotesque/400Regular';
import { BricolageGrotesque_700Bold } from '@expo-google-fonts/bricolage-grotesque/700Bold';
import { Kalam_400Regular } from '@expo-google-fonts/kalam/400Regular';
import { NotoSansMyanmar_400Regular } from '@expo-google-fonts/noto-sans-myanmar/400Regular';
import { NotoSansMyanmar_700Bold } from '@expo-google-fonts/noto-sans-myanmar/700Bold';
import { loadAsync } from 'expo-font';
import type { TextStyle } from 'react-native';

import { faces } from '@/theme';

export function loadFonts(): Promise<void> {
  return loadAsync({
    [faces.latin.regular]: BricolageGrotesque_400Regular,
    [faces.latin.bold]: BricolageGrotesque_700Bold,
    [faces.latin.script]: Kalam_400Regular,
    [faces.burmese.regular]: NotoSansMyanmar_400Regular,
    [faces.burmese.bold]: NotoSansMyanmar_700Bold,
  });
}

export function fontFamily(face: string, _fallback: string): string {
  return face;
}

export function smallFontFor(_text: unknown): TextStyle | undefined {
  return undefined;
}
