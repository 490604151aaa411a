import { router, usePathname, type ErrorBoundaryProps } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';

import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { Screen } from '@/components/ui/screen';
import { useSystemScheme } from './use-scheme';

import { Themed } from './themed';

const TO_HOME = <Button label="Go to my songs" onPress={() => router.dismissTo('/')} />;

function Trouble({ children }: { children: ReactNode }): ReactElement {
  return (
    <Screen title="Sorry" onBack={null}>
      <EmptyState icon="alert-circle" title="Something went wrong" message="Your saved songs are safe.">
        {children}
      </EmptyState>
    </Screen>
  );
}

/** Takes the place of one screen that threw. The rest of the app goes on, a running analysis too. */
export function ScreenError({ retry }: ErrorBoundaryProps): ReactElement {
  const isHome = usePathname() === '/';
  return (
    <Trouble>
      {!isHome && TO_HOME}
      <Button label="Try again" look={isHome ? 'primary' : 'plain'} onPress={retry} />
    </Trouble>
  );
}

/** Takes the place of the whole app, and so has no store to ask for the theme. */
export function AppError({ retry }: ErrorBoundaryProps): ReactElement {
  return (
    <Themed scheme={useSystemScheme()}>
      <Trouble>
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
