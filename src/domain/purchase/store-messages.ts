import type { PurchaseResult, RestoreResult } from './purchase-service';

export type StoreCall = 'offer' | 'purchase' | 'restore';
export type StoreAnswer = { call: StoreCall; result: PurchaseResult | RestoreResult | 'unreachable' };

const MESSAGES: Record<StoreAnswer['result'], string> = {
  success: 'Purchase complete. The save limit is removed.',
  restored: 'Purchase restored. The save limit is removed.',
  cancelled: 'Purchase cancelled. Nothing was charged.',
  failed: 'The purchase failed. Nothing was charged, and you can try again.',
  nothing: 'No purchase found',
  unreachable: 'The store could not be reached. Check your connection and try again.',
};

export function describeAnswer({ call, result }: StoreAnswer): string {
  const isFailedRestore = call === 'restore' && result === 'failed';
  return isFailedRestore ? 'The purchase could not be restored. You can try again.' : MESSAGES[result];
}
