import { useState, type ReactElement } from 'react';
import type { TextInputProps } from 'react-native';

import { Dialog } from './dialog';
import { TextField } from './text-field';

type Props = Pick<TextInputProps, 'placeholder' | 'maxLength' | 'keyboardType' | 'autoCorrect'> & {
  title: string;
  label: string;
  initial: string;
  /** Gives what is wrong, which keeps the dialog open, or nothing. */
  onSave: (typed: string) => string | void | Promise<string | void>;
  onClose: () => void;
};

/** Asks for one line of text. */
export function PromptDialog({ title, initial, onSave, onClose, ...field }: Props): ReactElement {
  const [typed, setTyped] = useState(initial);
  const [error, setError] = useState<string>();

  async function save(): Promise<void> {
    const problem = await onSave(typed);
    if (problem) setError(problem);
    else onClose();
  }

  return (
    <Dialog title={title} actions={[{ label: 'Save', onPress: save }]} onCancel={onClose}>
      <TextField
        {...field}
        value={typed}
        error={error}
        autoFocus
        selectTextOnFocus
        returnKeyType="done"
        onChangeText={setTyped}
        onSubmitEditing={save}
      />
    </Dialog>
  );
}
