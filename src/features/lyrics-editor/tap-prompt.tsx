import type { ReactElement } from 'react';
import { ScrollView } from 'react-native';

import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { formatClock } from '@/lib/lyrics/clock';
import { isTimed, type Line } from '@/lib/lyrics/line';

type Props = {
  stamped?: Line;
  due?: Line;
  after?: Line;
  offsetMs: number;
  hasEnded: boolean;
  warning?: string | null;
};

function describeStamp(line: Line | undefined, offsetMs: number): string {
  if (!line || !isTimed(line)) return 'Tap just as this line is sung.';
  const times = [line.startMs, line.endMs].flatMap((ms) => (ms === null ? [] : formatClock(ms + offsetMs)));
  return `${times.join(' – ')}  ${line.text}`;
}

/** Tap-sync's words: the line just stamped, the one to tap for, and the one after it. */
export function TapPrompt({ stamped, due, after, offsetMs, hasEnded, warning }: Props): ReactElement {
  const [heading, below] = !due
    ? ['That was the last line', undefined]
    : hasEnded
      ? ['The song has ended', 'Move back to tap the lines that are left, or finish.']
      : [due.text, after?.text];
  return (
    <ScrollView
      style={{ flex: 1 }}
      contentContainerStyle={{ flexGrow: 1, justifyContent: 'center', padding: SPACE.lg, gap: SPACE.md }}
    >
      {warning && <Notice tone="danger" message={warning} />}
      <Text kind="caption" figures textAlign="center" numberOfLines={1}>
        {describeStamp(stamped, offsetMs)}
      </Text>
      <Text
        kind="title"
        role="heading"
        aria-level={2}
        textAlign="center"
        color={due && !hasEnded ? '$accent' : '$text'}
      >
        {heading}
      </Text>
      <Text kind="section" textAlign="center" color="$textSecondary">
        {below ?? ' '}
      </Text>
    </ScrollView>
  );
}
