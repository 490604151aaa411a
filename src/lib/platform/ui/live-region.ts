import { AccessibilityInfo } from 'react-native';

/** iOS has no live regions, so both phones are told what to say. */
export const LIVE_REGION: { 'aria-live'?: 'polite' } = {};

export function announce(message: string): void {
  AccessibilityInfo.announceForAccessibility(message);
}
