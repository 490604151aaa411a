import type { ReactElement } from 'react';

import { Dialog } from '@/components/ui/dialog';

export function FeedbackWarning({ accept, decline }: { accept(): void; decline(): void }): ReactElement {
  return (
    <Dialog
      title="Earphones are best"
      message="Through a speaker the microphone hears itself and can howl loudly. Plug in earphones, or turn the volume down first. Your voice is never recorded."
      actions={[{ label: 'Turn on', onPress: accept }]}
      onCancel={decline}
    />
  );
}
