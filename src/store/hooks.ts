import { useEffect, useState } from 'react';
import { useDispatch, useSelector } from 'react-redux';

import { logError } from '@/lib/log';

import type { AppDispatch, AppThunk, RootState } from './store';

export const useAppDispatch = useDispatch.withTypes<AppDispatch>();
export const useAppSelector = useSelector.withTypes<RootState>();

/** Runs `load` for a project. The result is there only while that has failed, and tries again. */
export function useLoader(
  load: (projectId: string) => AppThunk<Promise<unknown>>,
  projectId: string,
): (() => void) | undefined {
  const dispatch = useAppDispatch();
  const [hasFailed, setHasFailed] = useState(false);
  useEffect(() => {
    if (hasFailed) return;
    dispatch(load(projectId)).catch((error) => {
      logError('Reading the library', error);
      setHasFailed(true);
    });
  }, [dispatch, load, projectId, hasFailed]);
  return hasFailed ? () => setHasFailed(false) : undefined;
}
