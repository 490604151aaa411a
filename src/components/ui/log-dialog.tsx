import type { ReactElement } from 'react';

import { readLog } from '@/lib/log';

import { Dialog } from './dialog';
import { Text } from './text';

export function LogDialog({ onClose }: { onClose: () => void }): ReactElement {
  return (
    <Dialog
      title="Error log"
      message="Faults since the app was opened. It holds no titles or lyrics, and stays on this device."
      actions={[]}
      cancelLabel="Close"
      onCancel={onClose}
    >
      <Text kind="caption" selectable userSelect="text">
        {readLog() || 'Nothing has gone wrong.'}
      </Text>
    </Dialog>
  );
}
