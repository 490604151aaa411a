import { useEffect, useRef, useState, type ReactElement, type ReactNode } from 'react';
import type { TextInput } from 'react-native';

import { Chip } from '@/components/ui/chip';
import { XStack } from '@/components/ui/stack';
import { Input } from '@/components/ui/text-field';
import { showToast } from '@/components/ui/toast';
import { guardTouches } from '@/components/ui/touch-guard';
import { addLine, deleteLine, mergeWithNext, rewriteLine, splitLine } from '@/lib/lyrics/edits';

import { typingRun, type LineEdit, type Place } from './line-edit';

const GROW = { flexGrow: 1 };

type Props = {
  text: string;
  isLast: boolean;
  /** Before the offset, as the lines' times are. */
  songEndMs: number;
  place: Place;
  onEdit: LineEdit;
  /** What stands beneath the words. */
  children: ReactNode;
};

/** The chosen line's words, and what can be done with the line. One text box serves every line, so the keyboard stays up. */
export function LineText({ text, isLast, songEndMs, place, onEdit, children }: Props): ReactElement {
  const input = useRef<TextInput>(null);
  // Where the singer has moved the cursor since `place` put it somewhere.
  const [moved, setMoved] = useState<{ since: Place; at: number }>();
  const hasMoved = moved?.since === place;
  const cursor = hasMoved ? moved.at : place.at && Math.min(place.at, text.length);
  const isNew = text === '' && place.at === 0;

  useEffect(() => {
    if (isNew) input.current?.focus();
  }, [isNew, place]);

  function change(typed: string): void {
    setMoved({ since: place, at: (cursor ?? text.length) + typed.length - text.length });
    const run = typingRun(place.id, text, typed);
    onEdit((lines, index, newId) => rewriteLine(lines, index, typed, newId, songEndMs), run);
  }

  /** Each of these leaves another line under the same button. */
  const restructure: LineEdit = (edit) => {
    guardTouches();
    onEdit(edit);
  };

  function split(): void {
    if (cursor && text.slice(0, cursor).trim() && text.slice(cursor).trim()) {
      return restructure((lines, index, newId) => splitLine(lines, index, cursor, newId, songEndMs));
    }
    input.current?.focus();
    showToast('Put the cursor where the line should break, then press Split.');
  }

  return (
    <>
      <Input
        ref={input}
        label="Words of the line"
        placeholder="Words of the line"
        value={text}
        multiline
        selection={hasMoved || cursor === undefined ? undefined : { start: cursor, end: cursor }}
        onSelectionChange={({ nativeEvent }) => setMoved({ since: place, at: nativeEvent.selection.start })}
        onChangeText={change}
        style={{ maxHeight: 120 }}
      />
      {children}
      <XStack flexWrap="wrap" columnGap="$xs">
        <Chip label="Split" aria-label="Split at cursor" onPress={split} style={GROW} />
        <Chip
          label="Merge"
          aria-label="Merge with next"
          disabled={isLast}
          onPress={() => restructure(mergeWithNext)}
          style={GROW}
        />
        <Chip
          label="Add"
          aria-label="Add a line below"
          onPress={() => restructure((lines, index, newId) => addLine(lines, index + 1, newId))}
          style={GROW}
        />
        <Chip label="Delete" aria-label="Delete line" onPress={() => restructure(deleteLine)} style={GROW} />
      </XStack>
    </>
  );
}
