import { preventAutoHideAsync } from 'expo-splash-screen';

import { AppError, ScreenError } from '@/shell/error-screen';

// The splash stays until the theme is known. This must be asked for before the first render.
void preventAutoHideAsync();

export { AppShell as default } from '@/shell/app-shell';

export const ErrorBoundary = AppError;
export const unstable_settings = { screenErrorBoundary: ScreenError };
