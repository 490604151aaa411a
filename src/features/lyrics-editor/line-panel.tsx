import { useState, type ReactElement, type ReactNode } from 'react';
import { ScrollView } from 'react-native';

import { IconButton } from '@/components/ui/icon-button';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Input } from '@/components/ui/text-field';
import { useArrival } from '@/components/ui/touch-guard';
import { RADIUS, SPACE } from '@/constants/theme';
import { usePalette } from '@/hooks/use-palette';
import { setSubText, type Lines } from '@/lib/lyrics/edits';

import { typingRun, type LineEdit, type Place } from './line-edit';
import { LineText } from './line-text';
import { LineTimes } from './line-times';

const SIDE_WIDTH = 340;
const SUB_TEXT = 'Translation or reading';

type Props = {
  lines: Lines;
  index: number;
  offsetMs: number;
  durationMs: number;
  /** It stands beside the list, and not below it. */
  isBeside: boolean;
  place: Place;
  /** With nothing, it closes the panel. */
  onMove: (place?: Place) => void;
  onEdit: LineEdit;
  /** The buttons that play the song. */
  children?: ReactNode;
};

export function LinePanel({
  lines,
  index,
  isBeside,
  place,
  onMove,
  onEdit,
  children,
  ...song
}: Props): ReactElement {
  const { card, border } = usePalette();
  useArrival();
  // The box stays while the last translation is being erased and typed anew.
  const [hadSubText] = useState(() => lines.some(({ subText }) => subText));
  const line = lines[index];

  const stepTo = (to: number, icon: 'chevron-up' | 'chevron-down', label: string): ReactElement => (
    <IconButton
      icon={icon}
      label={label}
      look="bare"
      disabled={!lines[to]}
      onPress={() => onMove({ id: lines[to].id })}
    />
  );

  return (
    <ScrollView
      role="group"
      aria-label="Chosen line"
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={{ paddingHorizontal: SPACE.md, paddingTop: SPACE.xs, paddingBottom: SPACE.sm }}
      style={[
        { flexGrow: 0, margin: SPACE.sm, marginTop: 0 },
        { borderRadius: RADIUS.panel, borderWidth: 1, borderColor: border, backgroundColor: card },
        isBeside && { width: SIDE_WIDTH, maxHeight: '98%', alignSelf: 'flex-start' },
      ]}
    >
      <XStack alignItems="center">
        <Text kind="label" role="heading" aria-level={2} figures flex={1} paddingLeft="$xs">
          {`Line ${index + 1} of ${lines.length}`}
        </Text>
        {stepTo(index - 1, 'chevron-up', 'Previous line')}
        {stepTo(index + 1, 'chevron-down', 'Next line')}
        <IconButton icon="close" label="Close the line" look="bare" onPress={() => onMove()} />
      </XStack>
      <LineText
        text={line.text}
        isLast={index === lines.length - 1}
        songEndMs={song.durationMs - song.offsetMs}
        place={place}
        onEdit={onEdit}
      >
        {(hadSubText || line.subText) && (
          <Input
            label={SUB_TEXT}
            placeholder={SUB_TEXT}
            value={line.subText ?? ''}
            onChangeText={(typed) =>
              onEdit(
                (now, at) => setSubText(now, at, typed),
                typingRun(`${line.id} subText`, line.subText ?? '', typed),
              )
            }
            style={{ marginTop: SPACE.xs }}
          />
        )}
      </LineText>
      <LineTimes lines={lines} index={index} onEdit={onEdit} {...song} />
      {children}
    </ScrollView>
  );
}
