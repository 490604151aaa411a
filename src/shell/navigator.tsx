import { Stack, usePathname } from 'expo-router';
import type { ReactElement } from 'react';

import { useArrival } from '@/components/ui/touch-guard';
import { MOTION } from '@/constants/theme';
import { selectIsAnalyzing } from '@/domain/analysis/analysis-slice';
import { usePalette } from '@/hooks/use-palette';
import { useStayAwake } from '@/hooks/use-stay-awake';
import { useAppSelector } from '@/store/hooks';

export function Navigator(): ReactElement {
  const { ground } = usePalette();
  useArrival(usePathname());
  // An analysis goes on whichever screen is shown.
  useStayAwake(useAppSelector(selectIsAnalyzing));

  return (
    <Stack
      screenOptions={{
        headerShown: false,
        animation: 'slide_from_right',
        animationDuration: MOTION.screenMs,
        // On iOS 26 the back swipe would start anywhere, and take the sliders' drags.
        fullScreenGestureEnabled: false,
        contentStyle: { backgroundColor: ground },
      }}
    >
      {/* After an error, the router starts again at the first screen that is declared. */}
      <Stack.Screen name="index" />
      <Stack.Screen name="sing/[id]" options={{ animation: 'slide_from_bottom' }} />
    </Stack>
  );
}
