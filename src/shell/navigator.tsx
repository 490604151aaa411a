import { Stack } from 'expo-router';
import { useEffect, type ReactElement } from 'react';

import { MOTION } from '@/constants/theme';
import { selectIsAnalyzing } from '@/domain/analysis/analysis-slice';
import { sweepLibrary } from '@/domain/projects/sweep';
import { resumePendingPick } from '@/features/import/pending-pick';
import { usePalette } from '@/hooks/use-palette';
import { useStayAwake } from '@/hooks/use-stay-awake';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

export function Navigator(): ReactElement {
  const dispatch = useAppDispatch();
  const { ground } = usePalette();
  // An analysis goes on whichever screen is shown.
  useStayAwake(useAppSelector(selectIsAnalyzing));

  // Housekeeping waits until the first screen is up.
  useEffect(() => {
    void dispatch(sweepLibrary());
    void resumePendingPick();
  }, [dispatch]);

  return (
    <Stack
      screenOptions={{
        headerShown: false,
        animation: 'slide_from_right',
        animationDuration: MOTION.screenMs,
        contentStyle: { backgroundColor: ground },
      }}
    >
      <Stack.Screen name="sing/[id]" options={{ animation: 'slide_from_bottom' }} />
    </Stack>
  );
}
