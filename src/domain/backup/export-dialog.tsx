import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';

import { Dialog } from '@/components/ui/dialog';
import { ProgressBar } from '@/components/ui/progress-bar';
import { useStayAwake } from '@/hooks/use-stay-awake';
import { StorageFull } from '@/lib/bytes';
import { createJob } from '@/lib/job';
import { logError } from '@/lib/log';
import { pause } from '@/lib/platform/ui/pause';
import { useAppDispatch } from '@/store/hooks';

import { NotExported, type Export } from './exports';
import { runExport } from './run-export';

function explain(error: unknown): string {
  if (error instanceof NotExported) return error.message;
  if (error instanceof StorageFull) return `${error.message}. Free some space and try again.`;
  return 'The file could not be made or handed over. Your songs are unchanged, so try again.';
}

/** Runs an export for as long as it is mounted. It stays up under the share sheet, which iOS would drop if it left. */
export function ExportDialog({ task, onClose }: { task: Export; onClose: () => void }): ReactElement {
  const dispatch = useAppDispatch();
  const [fraction, setFraction] = useState(0);
  const [ending, setEnding] = useState<{ title: string; message: string }>();
  const close = useEffectEvent(onClose);
  useStayAwake(!ending);

  useEffect(() => {
    const signal = { aborted: false };
    dispatch(runExport(task, createJob({ signal, pause, onProgress: setFraction }))).then(
      (message) => {
        if (message) setEnding({ title: 'Saved in part', message });
        else if (!signal.aborted) close();
      },
      (error) => {
        if (signal.aborted) return;
        logError('Exporting', error);
        setEnding({ title: 'Not saved', message: explain(error) });
      },
    );
    return () => void (signal.aborted = true);
  }, [dispatch, task]);

  if (ending) return <Dialog {...ending} actions={[]} cancelLabel="Close" onCancel={onClose} />;
  return (
    <Dialog title={task.activity} actions={[]} onCancel={onClose}>
      <ProgressBar label={task.activity} fraction={fraction} />
    </Dialog>
  );
}
