import { TamaguiProvider } from '@tamagui/core';
import { StatusBar } from 'expo-status-bar';
import { useLayoutEffect, type ReactElement, type ReactNode } from 'react';

import { tamaguiConfig } from '@/constants/tamagui';
import { PALETTES, type Scheme } from '@/constants/theme';
import { paintRoot } from '@/lib/platform/ui/appearance';

export function Themed({ scheme, children }: { scheme: Scheme; children: ReactNode }): ReactElement {
  useLayoutEffect(() => paintRoot(scheme, PALETTES[scheme].ground), [scheme]);
  return (
    <TamaguiProvider config={tamaguiConfig} defaultTheme={scheme}>
      <StatusBar style={scheme === 'dark' ? 'light' : 'dark'} />
      {children}
    </TamaguiProvider>
  );
}
