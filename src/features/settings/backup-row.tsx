import { useEffect, useState, type ReactElement } from 'react';

import { ActionRow } from '@/components/ui/row';
import { ExportDialog } from '@/domain/backup/export-dialog';
import { libraryBackup, type Export } from '@/domain/backup/exports';
import { readLibraryBytes } from '@/domain/projects/assets';
import { selectProjects } from '@/domain/projects/projects-slice';
import { librarySwept } from '@/domain/projects/sweep';
import { formatBytes } from '@/lib/format';
import { logAs } from '@/lib/log';
import { useAppSelector } from '@/store/hooks';

function describeLast(at: string | null): string {
  if (at === null) return 'No backup yet';
  return `Last backup ${new Date(at).toLocaleDateString(undefined, { day: 'numeric', month: 'short', year: 'numeric' })}`;
}

export function BackupRow(): ReactElement {
  const lastBackupAt = useAppSelector((state) => state.preferences.lastBackupAt);
  // It changes with each project's files, and not with an analysis's progress.
  const version = useAppSelector((state) =>
    selectProjects(state)
      .map(({ updatedAt }) => updatedAt)
      .join(),
  );
  const [bytes, setBytes] = useState<number>();
  const [task, setTask] = useState<Export>();

  useEffect(() => {
    librarySwept().then(readLibraryBytes).then(setBytes, logAs('Measuring the library'));
  }, [version]);

  const space = version === '' ? 'No songs yet' : bytes !== undefined && `Songs use ${formatBytes(bytes)}`;
  return (
    <>
      <ActionRow
        icon="archive"
        label="Back up all songs"
        detail={[space, describeLast(lastBackupAt)].filter(Boolean).join('\n')}
        disabled={version === ''}
        onPress={() => setTask(libraryBackup())}
      />
      {task && <ExportDialog task={task} onClose={() => setTask(undefined)} />}
    </>
  );
}
