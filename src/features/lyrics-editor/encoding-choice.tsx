import { useLocales } from 'expo-localization';
import { useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { RowCard } from '@/components/ui/card';
import { Notice } from '@/components/ui/notice';
import { Row } from '@/components/ui/row';
import { YStack } from '@/components/ui/stack';
import { Touchable } from '@/components/ui/touchable';
import { checkHasLines, describeUnread } from '@/domain/lyrics/unread';
import { previewEncodings } from '@/lib/lyrics/files/encodings';
import { readLyricsBytes } from '@/lib/lyrics/files/lyrics-file';
import type { Line } from '@/lib/lyrics/line';

export type EncodingChoiceProps = {
  /** Those of an `UnknownEncoding`. */
  bytes: Uint8Array;
  onChoose: (lines: Line[]) => void;
  onCancel: () => void;
};

/** Shows how lyrics that are not Unicode begin in a few encodings, and reads them in the one that is chosen. */
export function EncodingChoice({ bytes, onChoose, onCancel }: EncodingChoiceProps): ReactElement {
  const [{ languageTag }] = useLocales();
  const [error, setError] = useState<string>();

  function choose(encoding: string): void {
    try {
      onChoose(checkHasLines(readLyricsBytes(bytes, encoding)));
    } catch (thrown) {
      setError(describeUnread(thrown));
    }
  }

  return (
    <YStack gap="$sm">
      <Notice
        title="The text encoding of these lyrics is unknown"
        message={error ?? 'Choose the one in which the words read correctly.'}
        tone={error ? 'danger' : 'neutral'}
        isAnnounced
      />
      <RowCard>
        {previewEncodings(bytes, languageTag).map(({ encoding, name, firstLines }) => (
          <Touchable
            key={encoding}
            aria-label={[name, ...firstLines].join(', ')}
            onPress={() => choose(encoding)}
          >
            <Row label={firstLines.join('\n')} detail={name} />
          </Touchable>
        ))}
      </RowCard>
      <Button label="Leave these lyrics out" look="plain" onPress={onCancel} />
    </YStack>
  );
}
