import { useState, type ReactElement } from 'react';

import { useAppSelector } from '@/store/hooks';

import { PurchaseSheet } from './purchase-sheet';
import { selectIsFull } from './save-limit';

type SaveGate = {
  /** Runs the action at once, or offers the purchase and runs it after the unlock. */
  through(action: () => void): void;
  /** The Purchase sheet, for the screen to render. */
  sheet: ReactElement;
};

/** Holds the save limit. The song `projectId` is not counted, since it needs no second slot. */
export function useSaveGate(projectId?: string): SaveGate {
  const isFull = useAppSelector((state) => selectIsFull(state, projectId));
  const [waiting, setWaiting] = useState<{ action: () => void }>();
  return {
    through: (action) => (isFull ? setWaiting({ action }) : action()),
    sheet: (
      <PurchaseSheet open={!!waiting} onClose={() => setWaiting(undefined)} onUnlocked={waiting?.action} />
    ),
  };
}
