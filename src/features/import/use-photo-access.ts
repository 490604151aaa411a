import { useEffect, useState } from 'react';
import { AppState } from 'react-native';

import { photoPermission } from '@/lib/platform/files/photo-permission';

export type PhotoAccess = {
  /** The singer has just been refused, and has not allowed it since. */
  denied: boolean;
  request(): Promise<boolean>;
};

export function usePhotoAccess(): PhotoAccess {
  const [denied, setDenied] = useState(false);

  useEffect(() => {
    if (!denied) return;
    const returning = AppState.addEventListener('change', async (state) => {
      if (state === 'active') setDenied(!(await photoPermission.isGranted()));
    });
    return () => returning.remove();
  }, [denied]);

  async function request(): Promise<boolean> {
    const granted = await photoPermission.request();
    setDenied(!granted);
    return granted;
  }

  return { denied, request };
}
