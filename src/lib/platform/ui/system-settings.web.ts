export const openSystemSettings: (() => Promise<void>) | null = null;
