import type { ListenForPageKeys } from './types';

const TAKES_ALL_KEYS = 'input, textarea, [aria-modal="true"]';
const TAKES_SPACE =
  'button, [role="button"], [role="checkbox"], [role="radio"][aria-checked="false"]';

function isMeantForThePage(event: KeyboardEvent): boolean {
  if (event.repeat || event.altKey || event.ctrlKey || event.metaKey) return false;
  const owners = event.key === ' ' ? `${TAKES_ALL_KEYS}, ${TAKES_SPACE}` : TAKES_ALL_KEYS;
  return !(event.target instanceof Element && event.target.closest(owners));
}

export const listenForPageKeys: ListenForPageKeys = ({ onBack, onNext }) => {
  function onKeyDown(event: KeyboardEvent): void {
    const turn = { ArrowLeft: onBack, ArrowRight: onNext, ' ': event.shiftKey ? onBack : onNext }[
      event.key
    ];
    if (!turn || !isMeantForThePage(event)) return;
    event.preventDefault();
    turn();
  }
  document.addEventListener('keydown', onKeyDown);
  return () => document.removeEventListener('keydown', onKeyDown);
};
