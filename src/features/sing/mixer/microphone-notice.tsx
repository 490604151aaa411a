import { useState, type ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { Hint } from '@/components/ui/hint';
import { openSystemSettings } from '@/lib/platform/ui/system-settings';

import type { Monitoring } from './use-microphone';

const BLUETOOTH_DELAY = 'Bluetooth delays the sound. Use wired earphones to hear your voice in time.';

/** The one thing that the singer most needs to know about the microphone, if there is any. */
export function MicrophoneNotice({ monitoring }: { monitoring: Monitoring }): ReactElement | null {
  const { problem, dismissProblem, output } = monitoring;
  const [knowsOfDelay, setKnowsOfDelay] = useState(false);
  if (problem) {
    return (
      <Hint icon="mic-off" tone="danger" message={problem.message} onDismiss={dismissProblem}>
        {problem.kind === 'denied' && openSystemSettings && (
          <Chip label="Open settings" onPress={() => void openSystemSettings?.()} />
        )}
      </Hint>
    );
  }
  if (output !== 'bluetooth' || knowsOfDelay) return null;
  return <Hint icon="bluetooth" message={BLUETOOTH_DELAY} onDismiss={() => setKnowsOfDelay(true)} />;
}
