import { JetBrainsMono_700Bold } from '@expo-google-fonts/jetbrains-mono/700Bold';
import { Manrope_500Medium } from '@expo-google-fonts/manrope/500Medium';
import { Manrope_700Bold } from '@expo-google-fonts/manrope/700Bold';
import { Manrope_800ExtraBold } from '@expo-google-fonts/manrope/800ExtraBold';
import Ionicons from '@expo/vector-icons/Ionicons';
import { once } from 'es-toolkit/function';
import { loadAsync } from 'expo-font';
import { FONT_FAMILIES } from './tokens';

const FONT_ASSETS = {
  [FONT_FAMILIES.medium]: Manrope_500Medium,
  [FONT_FAMILIES.bold]: Manrope_700Bold,
  [FONT_FAMILIES.extrabold]: Manrope_800ExtraBold,
  [FONT_FAMILIES.mono]: JetBrainsMono_700Bold,
  ...Ionicons.font,
};

/** Never rejects: text falls back to the system's font. */
export const loadFontsOnce = once(() => loadAsync(FONT_ASSETS).catch(() => {}));
