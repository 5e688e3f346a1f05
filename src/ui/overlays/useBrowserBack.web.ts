import { usePreventRemove } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';

declare const CloseWatcher: undefined | (new (options: { signal: AbortSignal }) => EventTarget);

/** One for each open sheet, the topmost last. */
const openSheets: AbortSignal[] = [];

/** Android's back gesture, which comes this way even where there is no page to go back to. */
function watchGesture(onBack: () => void, signal: AbortSignal): void {
  if (typeof CloseWatcher === 'undefined') return;
  new CloseWatcher({ signal }).addEventListener('close', () => {
    // A watcher serves once, and the sheet may stay open to ask a question.
    watchGesture(onBack, signal);
    onBack();
  });
}

/** The Modal answers Escape, so the watcher must not answer it too. */
function keepEscapeFromWatcher(event: KeyboardEvent): void {
  if (event.key === 'Escape') event.preventDefault();
}

/** The router cannot do this for a tab's first screen, from which Back removes no route. */
function watchHistory(onBack: () => void, signal: AbortSignal): void {
  function stay(event: NavigateEvent): void {
    const isBackOrForward = event.navigationType === 'traverse' && event.userInitiated;
    if (!isBackOrForward || !event.cancelable || openSheets.at(-1) !== signal) return;
    event.preventDefault();
    onBack();
  }
  if ('navigation' in window) navigation.addEventListener('navigate', stay, { signal });
}

/** While the caller is mounted, the browser's Back comes here and does not leave the screen. */
export function useBrowserBack(onBack: () => void, unsaved: boolean): void {
  const answer = useEffectEvent(onBack);
  useEffect(() => {
    const listening = new AbortController();
    const { signal } = listening;
    openSheets.push(signal);
    watchGesture(() => answer(), signal);
    watchHistory(() => answer(), signal);
    addEventListener('keydown', keepEscapeFromWatcher, { signal, capture: true });
    return () => {
      openSheets.splice(openSheets.indexOf(signal), 1);
      listening.abort();
    };
  }, []);

  // Where a browser will not be stopped, nothing is lost.
  usePreventRemove(unsaved, ({ data, repeat }) =>
    data.action.type === 'RESET' ? onBack() : repeat(),
  );
}
