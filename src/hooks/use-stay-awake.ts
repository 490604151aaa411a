import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { useEffect, useId } from 'react';

import { logAs } from '@/lib/log';

/** Keeps the screen on while `active`. A system that refuses is no reason to stop the work. */
export function useStayAwake(active = true): void {
  const tag = useId();
  useEffect(() => {
    if (!active) return;
    const held = activateKeepAwakeAsync(tag);
    held.catch(logAs('Keeping the screen on'));
    return () => void held.then(() => deactivateKeepAwake(tag)).catch(logAs('Letting the screen sleep'));
  }, [active, tag]);
}
