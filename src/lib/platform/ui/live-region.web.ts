export const LIVE_REGION = { 'aria-live': 'polite' } as const;

export function announce(_message: string): void {}
