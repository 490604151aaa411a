import { useState, type ReactElement, type ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';

import { Button } from '@/components/ui/button';
import { Footer } from '@/components/ui/screen';
import { YStack } from '@/components/ui/stack';
import { SIZE } from '@/constants/theme';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import { editLines } from '@/domain/lyrics/lyrics-actions';
import { OffsetStepper } from '@/domain/lyrics/offset-stepper';
import type { Transport } from '@/domain/playback/transport';
import type { Project } from '@/domain/projects/project';
import { addLine } from '@/lib/lyrics/edits';
import { hasWords, isTimed } from '@/lib/lyrics/line';
import { useAppDispatch } from '@/store/hooks';

import type { LineEdit, Place } from './line-edit';
import { LineList } from './line-list';
import { LinePanel } from './line-panel';
import { LinePlayback } from './line-playback';
import { useSungIndex } from './use-sung-index';

type Props = {
  project: Project;
  lyrics: Lyrics;
  transport: Transport | null;
  /** What stands above the lines. */
  children: ReactNode;
  /** The id of the line to show at first. */
  startAt?: string;
  /** Starts tap-sync at the line of this index. */
  onSync: (index: number) => void;
};

/** The list of lines, with the chosen one open for editing below or beside it. */
export function LineEditor({ project, lyrics, transport, startAt, onSync, children }: Props): ReactElement {
  const dispatch = useAppDispatch();
  const { lines, offsetMs } = lyrics;
  const sungIndex = useSungIndex(lyrics, transport);
  // By width alone: a keyboard can leave a narrow window wider than it is tall.
  const isWide = useWindowDimensions().width >= SIZE.wide;
  const [place, setPlace] = useState<Place>();
  const index = lines.findIndex(({ id }) => id === place?.id);

  const isOpen = place !== undefined && index >= 0;
  const firstUntimed = lines.findIndex((line) => hasWords(line) && !isTimed(line));

  const edit: LineEdit = (change, run) => {
    const result = dispatch(
      editLines(
        project.id,
        (now, newId) =>
          change(
            now,
            now.findIndex(({ id }) => id === place?.id),
            newId,
          ),
        { run },
      ),
    );
    if (result?.caret) setPlace(result.caret);
  };

  return (
    <YStack flex={1} flexDirection={isWide && isOpen ? 'row' : 'column'}>
      <LineList
        lines={lines}
        offsetMs={offsetMs}
        durationMs={project.durationMs}
        chosenIndex={index}
        sungIndex={sungIndex}
        startAt={startAt}
        onChoose={(id) => setPlace({ id })}
        header={
          <YStack gap="$sm" paddingBottom="$sm">
            {children}
            <OffsetStepper projectId={project.id} />
          </YStack>
        }
        footer={
          <Button
            label="Add a line"
            icon="add"
            look="plain"
            onPress={() => edit((now, _, newId) => addLine(now, now.length, newId))}
          />
        }
      />
      {isOpen ? (
        <LinePanel
          lines={lines}
          index={index}
          offsetMs={offsetMs}
          durationMs={project.durationMs}
          isBeside={isWide}
          place={place}
          onMove={setPlace}
          onEdit={edit}
        >
          <LinePlayback
            key={place.id}
            lines={lines}
            index={index}
            offsetMs={offsetMs}
            transport={transport}
            onSync={() => onSync(index)}
          />
        </LinePanel>
      ) : (
        <Footer>
          <Button
            label={firstUntimed > 0 ? `Tap-sync from line ${firstUntimed + 1}` : 'Tap-sync'}
            icon="stopwatch-outline"
            look={firstUntimed < 0 ? 'tinted' : 'primary'}
            disabled={!lines.some(hasWords)}
            onPress={() => onSync(Math.max(0, firstUntimed))}
          />
        </Footer>
      )}
    </YStack>
  );
}
