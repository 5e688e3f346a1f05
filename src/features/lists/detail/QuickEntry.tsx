import Plus from 'lucide-react-native/icons/plus';
import SlidersHorizontal from 'lucide-react-native/icons/sliders-horizontal';
import { useRef, useState, type ReactElement } from 'react';
import { Platform, type TextInputKeyPressEvent } from 'react-native';

import type { SavedChange } from '@/data/lists/itemRows';
import { typedAddition, typedLines } from '@/domain/lists/additions';
import { typedLinesProblem } from '@/domain/lists/limits';
import type { Addition, ListItem } from '@/domain/lists/types';
import { useKeptText } from '@/features/storage';
import {
  Column,
  dismissToast,
  ErrorText,
  IconButton,
  Row,
  TextField,
  type TextFieldHandle,
} from '@/ui';

import { AddedNotice } from './AddedNotice';
import { ItemSheet } from './ItemSheet';
import { TypingAids } from './TypingAids';
import { useAddItems } from './useList';

interface Props {
  listId: string;
  items: ListItem[];
}

/** One field for "2 l milk", or for a pasted list, which is ready for the next item at once. */
export function QuickEntry({ listId, items }: Props): ReactElement {
  const write = useAddItems(listId);
  const field = useRef<TextFieldHandle>(null);
  const [text, setText] = useKeptText(`item for ${listId}`);
  const [inForm, setInForm] = useState(false);
  const [addedPartIds, setAddedPartIds] = useState<string[]>([]);

  const lines = typedLines(text);
  const problem = typedLinesProblem(lines);
  const first = typedAddition(problem ? '' : (lines[0] ?? ''));

  async function add(additions: Addition[]): Promise<void> {
    field.current?.focus();
    if (additions.length === 0) return;
    setText('');
    const added = await write(additions);
    if (!added.ok) return setText((since) => `${text}\n${since}`.trim());
    setAddedPartIds(added.value.addedPartIds);
  }

  function type(typed: string): void {
    // A toast would lie over the suggestions.
    if (text === '') dismissToast();
    setText(typed);
  }

  function submit(): void {
    if (!problem) void add(lines.map(typedAddition));
  }

  // react-native-web has no `submitBehavior`.
  function submitOnEnter(event: TextInputKeyPressEvent): void {
    const { key, isComposing } = event.nativeEvent as { key: string; isComposing?: boolean };
    if (Platform.OS !== 'web' || key !== 'Enter' || isComposing) return;
    event.preventDefault();
    submit();
  }

  function savedInForm(change: SavedChange): void {
    setText(lines.slice(1).join('\n'));
    setAddedPartIds(change.addedPartIds);
  }

  return (
    <Column gap="xs" grow>
      {problem !== null && <ErrorText>{problem}</ErrorText>}
      {first.name !== '' && (
        <TypingAids typed={first} lineCount={lines.length} onPick={(one) => void add([one])} />
      )}
      {lines.length === 0 && <AddedNotice items={items} addedPartIds={addedPartIds} />}
      <Row align="flex-end">
        <Column grow>
          <TextField
            ref={field}
            label="Add item"
            hideLabel
            placeholder="Add item"
            value={text}
            multiline
            maxHeight={130}
            autoCapitalize="none"
            enterKeyHint="done"
            submitBehavior="submit"
            onChangeText={type}
            onSubmitEditing={submit}
            onKeyPress={submitOnEnter}
            suffix={
              <IconButton
                icon={SlidersHorizontal}
                tone="muted"
                label="Set quantity and category"
                onPress={() => setInForm(true)}
              />
            }
          />
        </Column>
        <IconButton icon={Plus} kind="primary" size={50} label="Add" onPress={submit} />
      </Row>
      {inForm && (
        <ItemSheet
          listId={listId}
          item={{ name: first.name, parts: [first] }}
          onSaved={savedInForm}
          onClose={() => setInForm(false)}
        />
      )}
    </Column>
  );
}
