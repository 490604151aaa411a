import { useEffect } from 'react';
import { useColorScheme } from 'react-native';

import type { Scheme } from '@/constants/theme';
import { chooseSystemLook } from '@/lib/platform/ui/appearance';
import { useAppSelector } from '@/store/hooks';

export function useSystemScheme(): Scheme {
  return useColorScheme() === 'dark' ? 'dark' : 'light';
}

/** The scheme that the singer's choice comes to. The system is told of the choice too, so call it once, at the root. */
export function useScheme(): Scheme {
  const theme = useAppSelector((state) => state.preferences.theme);
  const system = useSystemScheme();
  useEffect(() => chooseSystemLook(theme), [theme]);
  return theme === 'system' ? system : theme;
}
