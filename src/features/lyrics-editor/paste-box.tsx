import type { ReactElement, ReactNode } from 'react';
import { ScrollView } from 'react-native';

import { Button } from '@/components/ui/button';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Input } from '@/components/ui/text-field';
import { SPACE } from '@/constants/theme';
import { usePalette } from '@/hooks/use-palette';

const LABEL = 'Type or paste the lyrics';
const HINT = 'One line of the song on each row. LRC times such as [00:12.50] are kept.';

type Props = {
  draft: string;
  error?: string;
  onChange: (draft: string) => void;
  onAdd: () => void;
  /** Absent while there are no lines to go back to. */
  onClose?: () => void;
  /** The other ways to get lyrics. */
  children: ReactNode;
};

export function PasteBox({ draft, error, onChange, onAdd, onClose, children }: Props): ReactElement {
  const { card, border } = usePalette();
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={{
        flexGrow: 1,
        paddingHorizontal: SPACE.lg,
        paddingBottom: SPACE.sm,
        gap: SPACE.sm,
      }}
    >
      {children}
      <Text kind="label" aria-hidden>
        {LABEL}
      </Text>
      <Input
        label={LABEL}
        placeholder={HINT}
        value={draft}
        onChangeText={onChange}
        multiline
        autoFocus={onClose !== undefined}
        // A fixed basis makes long text scroll inside the box, so that the button stays in view.
        style={{ flexGrow: 1, flexBasis: 96, backgroundColor: card, borderColor: border, borderWidth: 1 }}
      />
      {error && (
        <Text kind="caption" role="alert" color="$danger">
          {error}
        </Text>
      )}
      <XStack gap="$sm">
        {onClose && <Button label="Close" look="plain" onPress={onClose} style={{ flex: 1 }} />}
        <Button label="Add lyrics" disabled={!draft.trim()} onPress={onAdd} style={{ flex: 1 }} />
      </XStack>
    </ScrollView>
  );
}
