import type { ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { updateAppState } from '@/domain/preferences/preferences-slice';
import { useAppDispatch } from '@/store/hooks';
import { showSaveFailure } from '@/components/ui/save-failure';

export const RIGHTS_REMINDER = 'Use only recordings that you hold the rights to, or have permission to use.';

export function RightsReminder(): ReactElement {
  const dispatch = useAppDispatch();
  return (
    <Notice
      tone="accent"
      icon="shield-checkmark"
      title="Before you start"
      message={`${RIGHTS_REMINDER} Your files stay on this device: nothing is uploaded.`}
    >
      <Button
        label="I understand"
        onPress={() => dispatch(updateAppState({ rightsAck: true })).catch(showSaveFailure)}
      />
    </Notice>
  );
}
