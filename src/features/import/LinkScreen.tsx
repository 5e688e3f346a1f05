import { router, useNavigation } from 'expo-router';
import { type ReactElement, useEffect, useEffectEvent } from 'react';
import { Platform } from 'react-native';

import { findLink } from '@/domain/import/link/links';
import { useKeptText } from '@/features/storage';
import { Banner, Button, openAddress, Progress, Screen, TextField } from '@/ui';

import { FAILURE_MESSAGES } from './failureMessages';
import { PasteButton } from './PasteButton';
import { useLinkImport } from './useLinkImport';
import { useLinkParam } from './useLinkParam';

const HINT = Platform.select({
  web: 'The recipe and its photo are kept on this device, without the rest of the page.',
  default: 'You can also share a page to this app from your browser.',
});

export function LinkScreen(): ReactElement {
  const url = useLinkParam('url');
  const screen = useNavigation<{ setParams: (params: object) => void }>();
  const [text, setText] = useKeptText('link');
  const { status, start, reset } = useLinkImport(() => setText(''));
  const source = findLink(text) ?? undefined;

  function fillAndStart(link: string): void {
    setText(link);
    start(link);
  }

  // Once taken, the link leaves the address, so that a reload does not import it twice.
  // `router.setParams` would miss this screen while the app is starting.
  const takeLink = useEffectEvent((link: string) => {
    screen.setParams({ url: undefined });
    fillAndStart(link);
  });
  useEffect(() => {
    if (url) takeLink(url);
  }, [url]);

  function openSaved(id: string): void {
    setText('');
    router.replace(`/recipe/${id}`);
  }

  function pasteInstead(): void {
    router.navigate({ pathname: '/import/paste', params: { source } });
  }

  return (
    <Screen
      title="Import from link"
      back="/"
      footer={
        <>
          <PasteButton label="Paste link" onPaste={fillAndStart} />
          <Button
            kind="primary"
            large
            grow
            label="Import"
            disabled={!text.trim() || status.phase === 'reading'}
            onPress={() => start(text)}
          />
        </>
      }
    >
      <TextField
        label="Link to the recipe"
        placeholder="example.com/lentil-soup"
        hint={status.phase === 'idle' ? HINT : undefined}
        value={text}
        onChangeText={(typed) => {
          setText(typed);
          reset();
        }}
        onSubmitEditing={() => start(text)}
        autoFocus={!url}
        autoCapitalize="none"
        autoCorrect={false}
        inputMode="url"
        enterKeyHint="go"
        selectTextOnFocus
      />
      {status.phase === 'reading' && (
        <Progress label={`Reading ${status.site}…`} onCancel={reset} />
      )}
      {status.phase === 'savedBefore' && (
        <Banner
          title="You imported this link before"
          message={`It is saved as “${status.recipe.title}”.`}
        >
          <Button
            kind="quiet"
            label="Open saved recipe"
            onPress={() => openSaved(status.recipe.id)}
          />
          <Button kind="quiet" label="Import again" onPress={() => start(text, { again: true })} />
        </Banner>
      )}
      {status.phase === 'failed' && (
        <Banner kind="error" {...FAILURE_MESSAGES[status.cause]}>
          <Button kind="quiet" label="Paste text" onPress={pasteInstead} />
          {source && <Button kind="quiet" label="Open page" onPress={() => openAddress(source)} />}
        </Banner>
      )}
    </Screen>
  );
}
