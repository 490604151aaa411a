import { useEffect, type ReactElement, type ReactNode } from 'react';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';

import { Chip } from '@/components/ui/chip';
import { Notice } from '@/components/ui/notice';
import { YStack } from '@/components/ui/stack';
import { SIZE, SPACE } from '@/constants/theme';
import { askBeforeClosing } from '@/lib/platform/ui/closing';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { flushSaves } from '@/store/saving';

/** Stands above the screens and their sheets for as long as a change could not be saved. */
export function WithUnsavedNotice({ children }: { children: ReactNode }): ReactElement {
  const dispatch = useAppDispatch();
  const insets = useSafeAreaInsets();
  const hasFailed = useAppSelector((state) => state.saveStatus === 'failed');
  useEffect(
    () => askBeforeClosing(() => dispatch((_, getState) => getState().saveStatus !== 'saved')),
    [dispatch],
  );
  return (
    <YStack flex={1} backgroundColor="$ground">
      {hasFailed && (
        <YStack
          width="100%"
          maxWidth={SIZE.content}
          alignSelf="center"
          paddingTop={insets.top + SPACE.sm}
          paddingHorizontal={Math.max(insets.left, insets.right, SPACE.lg)}
        >
          <Notice
            tone="danger"
            message="Your last changes could not be saved. Free some storage before you close the app."
          >
            <Chip label="Save again" onPress={() => void dispatch(flushSaves())} />
          </Notice>
        </YStack>
      )}
      <SafeAreaInsetsContext value={hasFailed ? { ...insets, top: 0 } : insets}>
        <YStack flex={1}>{children}</YStack>
      </SafeAreaInsetsContext>
    </YStack>
  );
}
