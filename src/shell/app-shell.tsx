import { BottomSheetModalProvider } from '@gorhom/bottom-sheet';
import { reloadAppAsync } from 'expo';
import { hide as hideSplash } from 'expo-splash-screen';
import { useEffect, useState, type ReactElement } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { Provider } from 'react-redux';

import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { Screen } from '@/components/ui/screen';
import { showToast, ToastHost } from '@/components/ui/toast';
import { TouchGuard } from '@/components/ui/touch-guard';
import { logError } from '@/lib/log';
import { useAppDispatch } from '@/store/hooks';
import { createStore } from '@/store/store';

import { LogButton } from './error-screen';
import { Navigator } from './navigator';
import { SLICES } from './slices';
import { describeStartFailure, startUp } from './start-up';
import { Themed } from './themed';
import { WithUnsavedNotice } from './unsaved-notice';
import { useScheme } from './use-scheme';

export function AppShell(): ReactElement {
  const [store] = useState(() => createStore(SLICES));
  return (
    <Provider store={store}>
      <GestureHandlerRootView style={{ flex: 1 }}>
        <TouchGuard>
          <StartedApp />
        </TouchGuard>
      </GestureHandlerRootView>
    </Provider>
  );
}

function StartedApp(): ReactElement | null {
  const dispatch = useAppDispatch();
  const scheme = useScheme();
  const [outcome, setOutcome] = useState<{ failure?: string; notice?: string | null }>();

  useEffect(() => {
    dispatch(startUp()).then(
      (notice) => setOutcome({ notice }),
      (error) => {
        logError('Starting', error);
        setOutcome({ failure: describeStartFailure(error) });
      },
    );
  }, [dispatch]);

  useEffect(() => {
    if (outcome) hideSplash();
    if (outcome?.notice) showToast(outcome.notice);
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
          </BottomSheetModalProvider>
        </WithUnsavedNotice>
      )}
      <ToastHost />
    </Themed>
  );
}
