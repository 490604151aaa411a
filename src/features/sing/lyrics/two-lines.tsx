import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';

import { SPACE } from '@/constants/theme';
import type { Transport } from '@/domain/playback/transport';

import { linesLayout, type Box } from '../stage-layout';
import type { Cue } from './cues';
import { LyricText, SubText } from './lyric-text';
import { Rest } from './rest';
import { SweptLine } from './swept-line';

type Props = { cue: Cue; transport: Transport | null; pane: Box; leastSize: number };

/** The current line and the next, for under a picture. */
export function TwoLines({ cue, transport, pane, leastSize }: Props): ReactElement {
  const { current, rest, isLeadIn } = cue;
  const isOver = rest !== undefined;
  // There is room for one translation: the current line's, or in a rest the next one's.
  const sung = { text: current?.text ?? '', subText: isOver ? undefined : current?.subText };
  const next = {
    text: cue.next.map(({ text }) => text).join('\n'),
    subText: current && !isOver ? undefined : cue.next.at(-1)?.subText,
  };
  const restHeight = rest ? leastSize : 0;
  const room = { width: pane.width, height: pane.height - (current ? restHeight : 0) };
  const { sungSize, nextSize, gap, sungHeight } = linesLayout(sung, next, room, leastSize, isOver);
  return (
    <ScrollView
      key={current?.index}
      tabIndex={0}
      showsVerticalScrollIndicator={false}
      contentContainerStyle={{ paddingHorizontal: SPACE.lg }}
    >
      <View style={{ minHeight: sungHeight - (current ? 0 : restHeight), justifyContent: 'flex-end' }}>
        {current && !isOver && (
          <SweptLine line={current} size={sungSize} width={pane.width} transport={transport} />
        )}
        {current && isOver && (
          <LyricText testID="current-line" ink="dimmed" size={sungSize}>
            {current.text}
          </LyricText>
        )}
        <SubText size={sungSize}>{sung.subText}</SubText>
      </View>
      <View style={{ height: gap + restHeight, justifyContent: current ? 'center' : 'flex-start' }}>
        {rest && <Rest cue={cue} transport={transport} size={restHeight} />}
      </View>
      <LyricText testID="next-line" ink={isLeadIn ? 'lit' : 'dimmed'} weight="600" size={nextSize}>
        {next.text}
      </LyricText>
      <SubText size={nextSize}>{next.subText}</SubText>
    </ScrollView>
  );
}
