import { useEffect, useRef } from 'react';

import { announce, LIVE_REGION } from '@/lib/platform/ui/live-region';

/**
 * Has screen readers say `message` when it appears or changes. With `on: 'change'` the first goes unsaid.
 * The result is props for the view that shows it.
 */
export function useLiveRegion(
  message: string | undefined,
  on: 'appear' | 'change' = 'appear',
): typeof LIVE_REGION {
  const said = useRef(on === 'change' ? message : undefined);
  useEffect(() => {
    if (message && message !== said.current) announce(message);
    said.current = message;
  }, [message]);
  return LIVE_REGION;
}
