import type { ReactElement } from 'react';

import { Dialog } from '@/components/ui/dialog';

export type ReplaceQuestion = { onAppend: () => void; onReplace: () => void; onCancel: () => void };

export function ReplaceDialog({ onAppend, onReplace, onCancel }: ReplaceQuestion): ReactElement {
  return (
    <Dialog
      title="This song already has lyrics"
      message="Add the new lines to them, or replace them? Either can be undone."
      actions={[
        { label: 'Add', look: 'tinted', onPress: onAppend },
        { label: 'Replace', onPress: onReplace },
      ]}
      onCancel={onCancel}
    />
  );
}
