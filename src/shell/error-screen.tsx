import { router, usePathname, type ErrorBoundaryProps } from 'expo-router';
import { useEffect, useState, type ReactElement, type ReactNode } from 'react';

import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { LogDialog } from '@/components/ui/log-dialog';
import { Screen } from '@/components/ui/screen';
import { logError } from '@/lib/log';

import { Themed } from './themed';
import { useSystemScheme } from './use-scheme';

const TO_HOME = <Button label="Go to my songs" onPress={() => router.dismissTo('/')} />;

export function LogButton(): ReactElement {
  const [showsLog, setShowsLog] = useState(false);
  return (
    <>
      <Button label="Error log" look="plain" onPress={() => setShowsLog(true)} />
      {showsLog && <LogDialog onClose={() => setShowsLog(false)} />}
    </>
  );
}

function Trouble({ error, children }: { error: Error; children: ReactNode }): ReactElement {
  useEffect(() => logError('Showing a screen', error), [error]);
  return (
    <Screen title="Sorry" onBack={null}>
      <EmptyState icon="alert-circle" title="Something went wrong" message="Your saved songs are safe.">
        {children}
        <LogButton />
      </EmptyState>
    </Screen>
  );
}

/** Takes the place of one screen that threw. The rest of the app goes on, a running analysis too. */
export function ScreenError({ error, retry }: ErrorBoundaryProps): ReactElement {
  const isHome = usePathname() === '/';
  return (
    <Trouble error={error}>
      {!isHome && TO_HOME}
      <Button label="Try again" look={isHome ? 'primary' : 'plain'} onPress={retry} />
    </Trouble>
  );
}

/** Takes the place of the whole app, and so has no store to ask for the theme. */
export function AppError({ error, retry }: ErrorBoundaryProps): ReactElement {
  return (
    <Themed scheme={useSystemScheme()}>
      <Trouble error={error}>
        <Button label="Start again" onPress={retry} />
      </Trouble>
    </Themed>
  );
}

export function NotFoundScreen(): ReactElement {
  return (
    <Screen title="Not found">
      <EmptyState icon="compass" title="This link leads nowhere">
        {TO_HOME}
      </EmptyState>
    </Screen>
  );
}
