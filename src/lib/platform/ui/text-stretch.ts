import type { ReactElement } from 'react';
import type { TextProps } from 'react-native';

/** As much of a piece of text as lies in one row. */
export type Stretch = { piece: number; row: number; width: number };

export type MeasuredTextProps = {
  /** The text, cut up. Give the component a new key when they or the type size change. */
  pieces: readonly string[];
  /** Gives every stretch in reading order, once the text is laid out. */
  onMeasure: (stretches: Stretch[]) => void;
  /** Draws `text` as one `Text` with these props. */
  children: (text: string, props: Pick<TextProps, 'testID' | 'onTextLayout'>) => ReactElement;
  testID?: string;
};
