import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import { Inter_700Bold } from '@expo-google-fonts/inter/700Bold';
import { Inter_800ExtraBold } from '@expo-google-fonts/inter/800ExtraBold';

/** The bundled weights of Inter. */
export const FONT_FACES = [
  { weight: '400', name: 'Inter', asset: Inter_400Regular },
  { weight: '600', name: 'Inter-SemiBold', asset: Inter_600SemiBold },
  { weight: '700', name: 'Inter-Bold', asset: Inter_700Bold },
  { weight: '800', name: 'Inter-ExtraBold', asset: Inter_800ExtraBold },
] as const;
