import type { ReactElement } from 'react';

import { Icon } from '@/components/ui/icon';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { showToast } from '@/components/ui/toast';
import { guardTouches } from '@/components/ui/touch-guard';
import { Touchable } from '@/components/ui/touchable';
import type { Mixing } from '@/domain/mix/use-mix';
import type { Transport } from '@/domain/playback/transport';
import type { PlaybackState } from '@/domain/playback/use-playback';
import { formatDuration } from '@/lib/format';

import { LOOP_TOO_SHORT, pressA, pressB, type LoopMarks } from './loop/loop';
import { PlayToggle } from './play-toggle';
import { Tool } from './tool';

const SKIP_SECONDS = 10;
const SKIP_SIZE = 52;
/** A and B are equally wide, to keep Play in the middle, and level however their captions wrap. */
const MARK = { flexBasis: 0, maxWidth: 80, alignSelf: 'flex-start', marginTop: 10 } as const;

function Skip({ transport, direction }: { transport: Transport | null; direction: -1 | 1 }): ReactElement {
  return (
    <Touchable
      aria-label={`${direction < 0 ? 'Back' : 'Forward'} ${SKIP_SECONDS} seconds`}
      disabled={!transport}
      style={{ width: SKIP_SIZE, height: SKIP_SIZE, alignItems: 'center' }}
      onPress={() => transport?.seek(transport.positionMs() + direction * SKIP_SECONDS * 1000)}
    >
      <YStack position="absolute" top={0} scaleX={direction}>
        <Icon name="refresh-outline" size={44} />
      </YStack>
      <Text kind="tag" fontWeight="800" maxFontSizeMultiplier={1} marginTop={9}>
        {SKIP_SECONDS}
      </Text>
    </Touchable>
  );
}

type Props = Pick<Mixing, 'change'> & { playback: PlaybackState; marks: LoopMarks };

export function TransportRow({ playback, marks, change }: Props): ReactElement {
  const { transport } = playback;
  const [a, b] = [marks.abStartMs, marks.abEndMs].map((ms) => (ms === null ? null : formatDuration(ms)));
  const mark = (press: typeof pressB): void => {
    const changes = press(marks, transport?.positionMs() ?? 0);
    if (!changes) return showToast(LOOP_TOO_SHORT);
    // A second tap would undo the first.
    guardTouches();
    change(changes);
  };
  return (
    <XStack alignItems="center" justifyContent="space-between">
      <Tool
        face={{ letter: 'A' }}
        caption={a ? `${a} ×` : 'Loop from'}
        aria-label={a ? `Clear loop from ${a}` : 'Loop from here, A'}
        isLit={a !== null}
        style={MARK}
        disabled={!transport}
        onPress={() => mark(pressA)}
      />
      <Skip transport={transport} direction={-1} />
      <PlayToggle playback={playback} />
      <Skip transport={transport} direction={1} />
      <Tool
        face={{ letter: 'B' }}
        caption={b ? `${b} ×` : 'Loop to'}
        aria-label={b ? `Clear loop to ${b}` : 'Loop to here, B'}
        isLit={b !== null}
        style={MARK}
        disabled={!transport}
        onPress={() => mark(pressB)}
      />
    </XStack>
  );
}
