import { router } from 'expo-router';
import { useEffect, useRef, useState } from 'react';

import type { Project } from '@/domain/projects/project';
import { openingHref } from '@/domain/projects/project-routes';
import { StorageFull } from '@/lib/bytes';
import { Cancelled, createJob } from '@/lib/job';
import { logError } from '@/lib/log';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { pause } from '@/lib/platform/ui/pause';
import { Refusal } from '@/lib/refusal';
import { useAppDispatch } from '@/store/hooks';

import { importFile, NotStored, type ImportStage } from './import-file';

export type ImportWork = { stage: ImportStage | 'picking'; fileName?: string; fraction: number };

export type ImportState = {
  work?: ImportWork;
  failure?: { fileName?: string; message: string };
  /** The picked file is this project's. `answer(true)` imports it again, and `answer(false)` opens the project. */
  duplicate?: { project: Project; answer(again: boolean): void };
};

export type ImportSource = {
  pick(): Promise<PickedFile | null>;
  /** What to say if the picker itself fails. */
  trouble: string;
  isSample?: boolean;
};

type ImportControls = ImportState & { start(source: ImportSource): void; cancel(): void };

const UNREADABLE =
  'The file could not be read. If it is kept in the cloud, download it to this device and try again.';

function explain(error: unknown, otherwise: string): string {
  if (!(error instanceof Cancelled)) logError('Importing', error);
  if (error instanceof StorageFull) return `${error.message}. Free up some space and try again.`;
  return error instanceof Refusal || error instanceof NotStored ? error.message : otherwise;
}

/** Runs one import at a time, and ends on the project's screen. Leaving the screen cancels it. */
export function useImport(): ImportControls {
  const dispatch = useAppDispatch();
  const [state, setState] = useState<ImportState>({});
  const running = useRef<AbortController>(null);

  useEffect(() => () => running.current?.abort(), []);

  function cancel(): void {
    running.current?.abort();
    running.current = null;
    setState({});
  }

  function start({ pick, trouble, isSample = false }: ImportSource): void {
    if (running.current) return;
    const { signal } = (running.current = new AbortController());
    const show = (next: ImportState): void => {
      if (!signal.aborted) setState(next);
    };
    const end = (last: ImportState): void => {
      if (!signal.aborted) running.current = null;
      show(last);
    };

    const bringIn = (picked: PickedFile): Promise<void> =>
      dispatch(
        importFile(picked, {
          isSample,
          begin(stage) {
            const onProgress = (fraction: number): void =>
              show({ work: { stage, fileName: picked.name, fraction } });
            onProgress(0);
            return createJob({ signal, pause, onProgress });
          },
          wantsAgain: (project) =>
            new Promise((resolve) => {
              const answer = (again: boolean): void => {
                show({ work: { stage: 'checking', fileName: picked.name, fraction: 0 } });
                resolve(again);
              };
              if (signal.aborted) resolve(false);
              signal.addEventListener('abort', () => resolve(false));
              show({ duplicate: { project, answer } });
            }),
        }),
      )
        .finally(() => picked.release())
        .then(
          (project) => void (signal.aborted || router.replace(openingHref(project))),
          (error) => end({ failure: { fileName: picked.name, message: explain(error, UNREADABLE) } }),
        );

    show({ work: { stage: 'picking', fraction: 0 } });
    pick().then(
      (picked) => (picked ? bringIn(picked) : end({})),
      (error) => end({ failure: { message: explain(error, trouble) } }),
    );
  }

  return { ...state, start, cancel };
}
