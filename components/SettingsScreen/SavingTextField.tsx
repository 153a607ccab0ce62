import { useState, type ReactElement } from 'react';
import { TextField, type TextFieldProps } from '@/components/ui/TextField';
import { errorMessage } from '@/utils/errors';

type Props = Omit<TextFieldProps, 'value' | 'onChangeText' | 'error'> & {
  saved: string;
  onSave: (text: string) => Promise<void>;
};

/** Saves the trimmed text on every keystroke. After a failed save the text stays, and leaving the field retries. */
export function SavingTextField({ saved, onSave, ...field }: Props): ReactElement {
  const [text, setText] = useState(saved);
  const [error, setError] = useState<string>();
  const [editing, setEditing] = useState(false);
  const [known, setKnown] = useState(saved);
  // Pick up a change made on another screen, since the Settings tab stays mounted meanwhile.
  if (saved !== known) {
    setKnown(saved);
    if (!editing) setText(saved);
  }

  function save(typed: string): void {
    setText(typed);
    onSave(typed.trim()).then(
      () => setError(undefined),
      (failure: unknown) => setError(`Not saved. ${errorMessage(failure)}`),
    );
  }

  function leave(): void {
    setEditing(false);
    if (error) save(text);
  }

  return (
    <TextField
      {...field}
      value={text}
      error={error}
      onChangeText={save}
      onFocus={() => setEditing(true)}
      onBlur={leave}
    />
  );
}
