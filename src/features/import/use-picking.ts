import { useEffect, useRef, useState } from 'react';

import { logError } from '@/lib/log';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { useAppDispatch } from '@/store/hooks';

import { clearBatch, importFiles, releaseFile } from './batch';

export type ImportSource = {
  pick(): Promise<PickedFile[]>;
  /** What to say if the picker itself fails. */
  trouble: string;
  isSample?: boolean;
};

type Picking = { isPicking: boolean; trouble?: string; start(source: ImportSource): void; cancel(): void };

/** Opens one picker at a time, and makes a batch of its files. After a cancel they are dropped as they come. */
export function usePicking(): Picking {
  const dispatch = useAppDispatch();
  const [state, setState] = useState<Pick<Picking, 'isPicking' | 'trouble'>>({ isPicking: false });
  const awaited = useRef<object>(null);

  useEffect(() => () => void (awaited.current = null), []);

  function end(trouble?: string): void {
    awaited.current = null;
    setState({ isPicking: false, trouble });
  }

  function start({ pick, trouble, isSample }: ImportSource): void {
    if (awaited.current) return;
    dispatch(clearBatch());
    setState({ isPicking: true });
    const picking = (awaited.current = pick());
    picking.then(
      (files) => {
        if (awaited.current !== picking) return files.forEach(releaseFile);
        dispatch(importFiles(files, isSample));
        end();
      },
      (error) => {
        logError('Picking', error);
        if (awaited.current === picking) end(trouble);
      },
    );
  }

  return { ...state, start, cancel: () => end() };
}
