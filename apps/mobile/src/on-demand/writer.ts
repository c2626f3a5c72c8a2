import { NotoSansArabic_400Regular } from '@expo-google-fonts/noto-sans-arabic/400Regular';
import { NotoSansDevanagari_400Regular } from '@expo-google-fonts/noto-sans-devanagari/400Regular';
import { NotoSansHebrew_400Regular } from '@expo-google-fonts/noto-sans-hebrew/400Regular';
import { NotoSansKR_400Regular } from '@expo-google-fonts/noto-sans-kr/400Regular';
import { NotoSansSC_400Regular } from '@expo-google-fonts/noto-sans-sc/400Regular';
import { NotoSans_400Regular } from '@expo-google-fonts/noto-sans/400Regular';
import { SourceSans3_400Regular } from '@expo-google-fonts/source-sans-3/400Regular';
import { SourceSans3_400Regular_Italic } from '@expo-google-fonts/source-sans-3/400Regular_Italic';
import { SourceSans3_700Bold } from '@expo-google-fonts/source-sans-3/700Bold';
import { SourceSerif4_400Regular } from '@expo-google-fonts/source-serif-4/400Regular';
import { SourceSerif4_400Regular_Italic } from '@expo-google-fonts/source-serif-4/400Regular_Italic';
import { SourceSerif4_700Bold } from '@expo-google-fonts/source-serif-4/700Bold';
import type { FontId } from '@honest-resume/documents/designs';
import { readAsset } from '@/platform/read-asset';

export { countPages, layOutDocument, writeDocument, writeText } from '@honest-resume/documents/write';

/** Metro must see each file named. A file is read only when a resume's text needs it. */
export const FONT_ASSETS: Record<FontId, number> = {
  'serif-regular': SourceSerif4_400Regular,
  'serif-italic': SourceSerif4_400Regular_Italic,
  'serif-bold': SourceSerif4_700Bold,
  'sans-regular': SourceSans3_400Regular,
  'sans-italic': SourceSans3_400Regular_Italic,
  'sans-bold': SourceSans3_700Bold,
  'rare-letters': NotoSans_400Regular,
  'chinese-japanese': NotoSansSC_400Regular,
  korean: NotoSansKR_400Regular,
  arabic: NotoSansArabic_400Regular,
  hebrew: NotoSansHebrew_400Regular,
  devanagari: NotoSansDevanagari_400Regular,
};

export const loadFont = (id: FontId): Promise<Uint8Array> => readAsset(FONT_ASSETS[id]);
