import type { ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { changePreferences } from '@/domain/preferences/preferences-slice';
import { useAppDispatch } from '@/store/hooks';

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
      <Button label="I understand" onPress={() => dispatch(changePreferences({ rightsAck: true }))} />
    </Notice>
  );
}
