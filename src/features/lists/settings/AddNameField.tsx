import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';

import { LIST_LIMITS } from '@/domain/lists/limits';
import { useKeptText } from '@/features/storage';
import { IconButton, TextField } from '@/ui';

interface Props {
  /** What is named, in lower case: "aisle". */
  noun: string;
  placeholder: string;
  onAdd: (name: string) => Promise<{ ok: boolean }>;
}

export function AddNameField({ noun, placeholder, onAdd }: Props): ReactElement {
  const [text, setText] = useKeptText(`new ${noun}`);
  const name = text.trim();

  async function add(): Promise<void> {
    if (name && (await onAdd(name)).ok) setText('');
  }

  return (
    <TextField
      label={`New ${noun}`}
      placeholder={placeholder}
      value={text}
      maxLength={LIST_LIMITS.name}
      enterKeyHint="done"
      onChangeText={setText}
      onSubmitEditing={() => void add()}
      suffix={<IconButton icon={Plus} label={`Add ${noun}`} disabled={!name} onPress={add} />}
    />
  );
}
