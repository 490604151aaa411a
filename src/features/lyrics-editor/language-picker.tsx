import { useState, type ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';

import type { Language } from './languages';

const LABEL = 'Language of the song';

type Props = { languages: Language[]; value: string; onChange: (tag: string) => void };

/** Shows the first language and the chosen one, until the rest are asked for. */
export function LanguagePicker({ languages, value, onChange }: Props): ReactElement {
  const [showsAll, setShowsAll] = useState(false);
  const shown = languages.filter(({ tag }, index) => showsAll || index === 0 || tag === value);

  function choose(tag: string): void {
    onChange(tag);
    setShowsAll(false);
  }

  return (
    <YStack>
      <Text kind="caption" aria-hidden>
        {LABEL}
      </Text>
      <XStack role="radiogroup" aria-label={LABEL} flexWrap="wrap" columnGap="$sm">
        {shown.map(({ tag, name }) => (
          <Chip key={tag} role="radio" label={name} chosen={tag === value} onPress={() => choose(tag)} />
        ))}
        {!showsAll && <Chip label="Other languages" onPress={() => setShowsAll(true)} />}
      </XStack>
    </YStack>
  );
}
