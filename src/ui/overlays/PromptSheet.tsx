import { useState, type ReactElement } from 'react';

import { Button } from '../controls/Button';
import { TextField } from '../controls/TextField';
import { Sheet, type SheetProps } from './Sheet';

interface Props extends Pick<SheetProps, 'open' | 'title' | 'onClose'> {
  label: string;
  initialValue?: string;
  placeholder?: string;
  submitLabel?: string;
  /** Gets the trimmed name. If it resolves to `{ ok: false }`, the sheet stays open. */
  onSubmit: (name: string) => Promise<{ ok: boolean } | void> | void;
}

const MAX_NAME_LENGTH = 120;

/** Asks for one name. */
export function PromptSheet(props: Props): ReactElement {
  const { label, initialValue = '', placeholder, submitLabel = 'Save', onSubmit } = props;
  const [typed, setTyped] = useState<string | null>(null);
  const [error, setError] = useState<string | null>(null);
  const [saving, setSaving] = useState(false);
  const value = typed ?? initialValue;

  function type(text: string | null): void {
    setTyped(text);
    setError(null);
  }

  function close(): void {
    type(null);
    props.onClose();
  }

  async function submit(): Promise<void> {
    const name = value.trim();
    if (saving) return;
    if (!name) return setError('Type a name.');
    if (name.length > MAX_NAME_LENGTH)
      return setError(`Use ${MAX_NAME_LENGTH} characters or fewer.`);
    setSaving(true);
    const outcome = await onSubmit(name);
    setSaving(false);
    if (!outcome || outcome.ok) close();
  }

  return (
    <Sheet
      open={props.open}
      title={props.title}
      unsaved={value.trim() !== '' && value !== initialValue}
      onClose={close}
      footer={<Button label={submitLabel} kind="primary" grow onPress={submit} />}
    >
      <TextField
        label={label}
        placeholder={placeholder}
        value={value}
        error={error}
        autoFocus
        selectTextOnFocus
        enterKeyHint="done"
        onChangeText={type}
        onSubmitEditing={() => void submit()}
      />
    </Sheet>
  );
}
