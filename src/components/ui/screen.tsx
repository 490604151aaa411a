import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SIZE, SPACE } from '@/constants/theme';

import { IconButton } from './icon-button';
import { XStack, YStack } from './stack';
import { Text } from './text';
import { useArrival } from './touch-guard';

/** One screen back, or Home where the app was opened on this one. */
export function goBack(): void {
  if (router.canGoBack()) router.back();
  else router.replace('/');
}

type HeaderProps = {
  title: string;
  /** `null` for a screen with no way back. */
  onBack?: (() => void) | null;
  actions?: ReactNode;
};

function ScreenHeader({ title, onBack = goBack, actions }: HeaderProps): ReactElement {
  return (
    <XStack paddingHorizontal="$lg" paddingVertical="$sm" gap="$sm" alignItems="center">
      {onBack && <IconButton icon="chevron-back" label="Back" onPress={onBack} />}
      <Text kind="title" role="heading" aria-level={1} numberOfLines={1} maxFontSizeMultiplier={1.4} flex={1}>
        {title}
      </Text>
      {actions}
    </XStack>
  );
}

/** The place of a main action, below what scrolls. */
export function Footer({ children }: { children: ReactNode }): ReactElement {
  return (
    <YStack
      paddingHorizontal="$lg"
      paddingVertical="$sm"
      gap="$sm"
      width="100%"
      maxWidth={SIZE.controls}
      alignSelf="center"
    >
      {children}
    </YStack>
  );
}

type Props = HeaderProps & {
  children: ReactNode;
  /** Stays at the bottom, above the keyboard: the screen's main action. */
  footer?: ReactNode;
  /** Turn it off where the content is a list that scrolls by itself. It then has no gutters. */
  scroll?: boolean;
};

export function Screen({ children, footer, scroll = true, ...header }: Props): ReactElement {
  const { top, right, bottom, left } = useSafeAreaInsets();
  useArrival(header.title);
  return (
    <YStack
      role="main"
      flex={1}
      backgroundColor="$ground"
      style={{ paddingTop: top + SPACE.xs, paddingRight: right, paddingBottom: bottom, paddingLeft: left }}
    >
      <KeyboardAvoidingView
        behavior="padding"
        style={{ flex: 1, width: '100%', maxWidth: SIZE.content, alignSelf: 'center' }}
      >
        <ScreenHeader {...header} />
        {scroll ? (
          <ScrollView
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={{ flexGrow: 1, padding: SPACE.lg, paddingTop: SPACE.sm, gap: SPACE.lg }}
          >
            {children}
          </ScrollView>
        ) : (
          <YStack flex={1}>{children}</YStack>
        )}
        {footer && <Footer>{footer}</Footer>}
      </KeyboardAvoidingView>
    </YStack>
  );
}
