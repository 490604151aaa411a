import { router } from 'expo-router';
import { useEffect, useRef, useState } from 'react';

import { importFile, InDoubt, type ImportStage } from '@/domain/import/import-file';
import { NotStored } from '@/domain/import/room';
import type { Project } from '@/domain/projects/project';
import { openingHref } from '@/domain/projects/project-routes';
import { selectProject } from '@/domain/projects/projects-slice';
import { StorageFull } from '@/lib/bytes';
import { Cancelled, createJob } from '@/lib/job';
import { logError } from '@/lib/log';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { pause } from '@/lib/platform/ui/pause';
import { Refusal } from '@/lib/refusal';
import { useAppDispatch } from '@/store/hooks';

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

    function attempt(picked: PickedFile, anyway: boolean): Promise<Project> {
      let work: ImportWork = { stage: 'checking', fileName: picked.name, fraction: 0 };
      const change = (changes: Partial<ImportWork>): void => show({ work: (work = { ...work, ...changes }) });
      const job = createJob({ signal, pause, onProgress: (fraction) => change({ fraction }) });
      return dispatch(
        importFile(picked, job, { anyway, fields: { isSample }, onStage: (stage) => change({ stage }) }),
      );
    }

    const bringIn = (picked: PickedFile): Promise<void> =>
      attempt(picked, false)
        .catch(async (error) => {
          if (!(error instanceof InDoubt)) throw error;
          const { doubt } = error;
          const project =
            doubt.code === 'duplicate' &&
            dispatch((_, getState) => selectProject(getState(), doubt.projectId));
          if (!project) return attempt(picked, true);
          const again = await new Promise<boolean>((answer) => {
            if (signal.aborted) answer(false);
            signal.addEventListener('abort', () => answer(false));
            show({ duplicate: { project, answer } });
          });
          return again ? attempt(picked, true) : project;
        })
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
