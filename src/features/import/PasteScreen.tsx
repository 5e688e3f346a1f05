import { type ReactElement, useDeferredValue } from 'react';

import { webAddress } from '@/domain/import/address';
import { loneLink } from '@/domain/import/link/links';
import { LONGEST_TEXT, readRecipeText } from '@/domain/import/text/readRecipeText';
import { countOf } from '@/domain/text/countOf';
import { useOpenDraft } from '@/features/recipes/editor/useOpenDraft';
import { useKeptText } from '@/features/storage';
import { Button, Screen, TextField, toast } from '@/ui';

import { openLinkImport } from './openLinkImport';
import { PasteButton } from './PasteButton';
import { PASTED_TEXT } from './pastedText';
import { useLinkParam } from './useLinkParam';

const EXAMPLE =
  'Lentil soup\n\n200 g red lentils\n1 onion\n\nSoften the onion, add the lentils and…';
const TOO_LONG = `This is over ${LONGEST_TEXT.toLocaleString('en-GB')} characters. Paste one recipe at a time.`;

/** What the text will become, so that the cook can mend it before going on. */
function forecast(text: string): string {
  if (!text.trim() || text.length > LONGEST_TEXT)
    return 'From a note, a message or a web page. It need not be tidy.';
  if (loneLink(text)) return 'This is a link. Its page will be read.';
  const { ingredients, steps } = readRecipeText(text);
  return `Found ${countOf(ingredients.length, 'ingredient')} and ${countOf(steps.length, 'step')}.`;
}

export function PasteScreen(): ReactElement {
  /** The link that could not be read, where the cook came from one. */
  const source = useLinkParam('source');
  const [text, setText] = useKeptText(PASTED_TEXT);
  const hint = forecast(useDeferredValue(text));
  const openDraft = useOpenDraft();
  const tooLong = text.length > LONGEST_TEXT;

  function clear(): void {
    setText('');
    toast('Text cleared', { label: 'Undo', onPress: () => setText(text) });
  }

  async function importText(): Promise<void> {
    const url = loneLink(text);
    if (url) {
      setText('');
      return openLinkImport(url);
    }
    const draft = readRecipeText(text);
    if (await openDraft({ ...draft, sourceUrl: webAddress(source) ?? draft.sourceUrl }))
      setText('');
  }

  return (
    <Screen
      title="Paste text"
      back="/"
      footer={
        <>
          {text ? (
            <Button large label="Clear" onPress={clear} />
          ) : (
            <PasteButton label="Paste" onPaste={setText} />
          )}
          <Button
            kind="primary"
            large
            grow
            label="Import"
            disabled={!text.trim() || tooLong}
            onPress={importText}
          />
        </>
      }
    >
      <TextField
        label="Recipe text"
        placeholder={EXAMPLE}
        hint={hint}
        error={tooLong ? TOO_LONG : null}
        value={text}
        onChangeText={setText}
        multiline
        minHeight={240}
        maxHeight={380}
      />
    </Screen>
  );
}
