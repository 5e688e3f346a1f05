import Play from 'lucide-react-native/icons/play';
import { useReducer, useState, type ReactElement } from 'react';

import { keypadSeconds, pressKey } from '@/domain/timers/keypad';
import { TIMER_LIMITS } from '@/domain/timers/types';
import { Button, Sheet, TextField } from '@/ui';

import { once } from '../once';
import { useTimerActions } from '../useTimerActions';
import { Keypad } from './Keypad';

export function AddTimerSheet({ onClose }: { onClose: () => void }): ReactElement {
  const { add, start } = useTimerActions();
  const [digits, press] = useReducer(pressKey, '');
  const [label, setLabel] = useState('');
  const item = { label, durationSec: keypadSeconds(digits) };
  const empty = item.durationSec === 0;

  function startNow(): void {
    if (!empty && start(item)) onClose();
  }

  function keepForLater(): void {
    if (add([item])) onClose();
  }

  const footer = (
    <>
      <Button label="Set for later" large grow disabled={empty} onPress={once(keepForLater)} />
      <Button
        label="Start"
        kind="primary"
        icon={Play}
        large
        grow
        disabled={empty}
        onPress={once(startNow)}
      />
    </>
  );
  return (
    <Sheet
      open
      title="Add timer"
      unsaved={!empty || label !== ''}
      onClose={onClose}
      footer={footer}
    >
      <TextField
        label="Label"
        placeholder="Pasta, eggs, roast…"
        value={label}
        maxLength={TIMER_LIMITS.name}
        enterKeyHint="done"
        onChangeText={setLabel}
        onSubmitEditing={startNow}
      />
      <Keypad digits={digits} onKey={press} onEnter={startNow} />
    </Sheet>
  );
}
