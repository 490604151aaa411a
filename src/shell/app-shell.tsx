import { BottomSheetModalProvider } from '@gorhom/bottom-sheet';
import { reloadAppAsync } from 'expo';
import { hide as hideSplash } from 'expo-splash-screen';
import { useEffect, useState, type ReactElement } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { Provider } from 'react-redux';

import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { Screen } from '@/components/ui/screen';
import { ToastHost } from '@/components/ui/toast';
import { TouchGuard } from '@/components/ui/touch-guard';
import { ImportHost } from '@/features/import/import-host';

import { LogButton } from './error-screen';
import { Navigator } from './navigator';
import { finishStarting, processStore, startProcess, type StartOutcome } from './process';
import { Themed } from './themed';
import { WithUnsavedNotice } from './unsaved-notice';
import { useScheme } from './use-scheme';

export function AppShell(): ReactElement {
  return (
    <Provider store={processStore()}>
      <GestureHandlerRootView style={{ flex: 1 }}>
        <TouchGuard>
          <StartedApp />
        </TouchGuard>
      </GestureHandlerRootView>
    </Provider>
  );
}

function StartedApp(): ReactElement | null {
  const scheme = useScheme();
  const [outcome, setOutcome] = useState<StartOutcome>();

  useEffect(() => void startProcess().then(setOutcome), []);

  useEffect(() => {
    if (outcome) hideSplash();
    if (outcome && !outcome.failure) void finishStarting();
  }, [outcome]);

  if (!outcome) return null;
  return (
    <Themed scheme={scheme}>
      {outcome.failure ? (
        <Screen title="My songs" onBack={null}>
          <EmptyState icon="alert-circle" title="Your songs could not be opened" message={outcome.failure}>
            <Button label="Try again" onPress={() => reloadAppAsync()} />
            <LogButton />
          </EmptyState>
        </Screen>
      ) : (
        <WithUnsavedNotice>
          <BottomSheetModalProvider>
            <Navigator />
            <ImportHost />
          </BottomSheetModalProvider>
        </WithUnsavedNotice>
      )}
      <ToastHost />
    </Themed>
  );
}
