import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent, useRef, useState, type ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { Notice } from '@/components/ui/notice';
import { countOf } from '@/lib/format';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { importFiles, releaseFile } from './batch';
import { isBackup } from './bring-in';
import { takeFromInbox } from './inbox';

/**
 * Takes the files that other apps hand over. They wait for the rights reminder and pass through the save limit,
 * but for a backup, whose songs are the singer's already. The result is a notice for as long as they wait.
 */
export function useHandedOver(throughGate: (action: () => void) => void): ReactElement | null {
  const dispatch = useAppDispatch();
  const rightsAck = useAppSelector((state) => state.preferences.rightsAck);
  const held = useRef<PickedFile[]>([]);
  const [shown, setShown] = useState<PickedFile[]>([]);
  const isFocused = useIsFocused();

  function admit(): void {
    if (held.current.length > 0) dispatch(importFiles(held.current.splice(0)));
    setShown([]);
  }
  const offer = (): void => (held.current.every(isBackup) ? admit() : throughGate(admit));

  const receive = useEffectEvent((files: PickedFile[]) => {
    held.current.push(...files);
    if (held.current.length === 0) return;
    setShown([...held.current]);
    if (rightsAck) offer();
  });
  useEffect(() => (isFocused ? takeFromInbox((files) => receive(files)) : undefined), [isFocused, rightsAck]);
  useEffect(() => () => held.current.splice(0).forEach(releaseFile), []);

  if (shown.length === 0) return null;
  return (
    <Notice
      icon="download"
      title={
        shown.length === 1 ? `“${shown[0].name}” is waiting` : `${countOf(shown.length, 'file')} are waiting`
      }
      message={
        rightsAck
          ? 'All your free songs are used. Remove the save limit, or delete a song and try again.'
          : 'The import begins once you have confirmed the reminder.'
      }
    >
      {rightsAck && <Chip label="See the offer" onPress={offer} />}
    </Notice>
  );
}
