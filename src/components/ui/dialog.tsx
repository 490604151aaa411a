import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, Modal, ScrollView } from 'react-native';

import { SIZE, SPACE } from '@/constants/theme';
import { usePalette } from '@/hooks/use-palette';

import { Button, type ButtonLook } from './button';
import { Card } from './card';
import { XStack } from './stack';
import { Text } from './text';
import { TouchGuard, useArrival } from './touch-guard';

export type DialogAction = { label: string; onPress: () => unknown; look?: ButtonLook; disabled?: boolean };

type Props = {
  title: string;
  message?: string;
  children?: ReactNode;
  /** They follow the Cancel button, the main one last. */
  actions: readonly DialogAction[];
  onCancel: () => void;
  cancelLabel?: string;
};

/** A question that must be answered. It is shown for as long as it is mounted. */
export function Dialog({
  title,
  message,
  children,
  actions,
  onCancel,
  cancelLabel = 'Cancel',
}: Props): ReactElement {
  const { scrim } = usePalette();
  useArrival();
  const buttons: DialogAction[] = [{ label: cancelLabel, onPress: onCancel, look: 'plain' }, ...actions];
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={['portrait', 'portrait-upside-down', 'landscape']}
      aria-label={title}
      onRequestClose={onCancel}
    >
      <TouchGuard>
        <KeyboardAvoidingView behavior="padding" style={{ flex: 1, backgroundColor: scrim }}>
          <ScrollView
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={{ flexGrow: 1, justifyContent: 'center', padding: SPACE.xl }}
          >
            <Card
              width="100%"
              maxWidth={SIZE.dialog}
              alignSelf="center"
              padding="$xl"
              gap="$md"
              borderRadius="$sheet"
            >
              <Text kind="section" role="heading" aria-level={2}>
                {title}
              </Text>
              {message && <Text color="$textSecondary">{message}</Text>}
              {children}
              <XStack flexWrap="wrap" gap="$sm" marginTop="$sm">
                {buttons.map((button) => (
                  <Button key={button.label} {...button} style={{ flexGrow: 1, maxWidth: '100%' }} />
                ))}
              </XStack>
            </Card>
          </ScrollView>
        </KeyboardAvoidingView>
      </TouchGuard>
    </Modal>
  );
}
