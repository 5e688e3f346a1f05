import { useState, type ReactElement } from 'react';

import { parseNumber } from '@/domain/quantity';
import { MENU_LIMITS } from '@/domain/serve-at/menu';
import type { Stage } from '@/domain/stages/types';
import { TextField } from '@/ui';

type Timed = Pick<Stage, 'label' | 'durationSec'>;

interface TimedFields {
  fields: ReactElement;
  isChanged: boolean;
  /** What was typed, or null once the fields have been made to show what is wrong. */
  read: () => Timed | null;
}

/** A name and its minutes, as a stage and a plain timer both need. */
export function useTimedFields(nameLabel: string, initial?: Timed): TimedFields {
  const firstLabel = initial?.label ?? '';
  const firstMinutes = initial ? String(initial.durationSec / 60) : '';
  const [label, setLabel] = useState(firstLabel);
  const [typedMinutes, setTypedMinutes] = useState(firstMinutes);
  const [tried, setTried] = useState(false);

  const minutes = Math.ceil(parseNumber(typedMinutes.trim()) ?? 0);
  const labelError = label.trim() ? null : 'Type a few words for the alarm to show.';
  const inRange = minutes >= 1 && minutes <= MENU_LIMITS.stageMin;
  const minutesError = inRange ? null : `Type a number from 1 to ${MENU_LIMITS.stageMin}.`;

  return {
    fields: (
      <>
        <TextField
          label={nameLabel}
          value={label}
          error={tried ? labelError : null}
          maxLength={MENU_LIMITS.label}
          autoFocus={!initial}
          onChangeText={setLabel}
        />
        <TextField
          label="Minutes"
          value={typedMinutes}
          error={tried ? minutesError : null}
          inputMode="numeric"
          selectTextOnFocus
          onChangeText={setTypedMinutes}
        />
      </>
    ),
    isChanged: label !== firstLabel || typedMinutes !== firstMinutes,
    read() {
      setTried(true);
      return labelError || minutesError ? null : { label: label.trim(), durationSec: minutes * 60 };
    },
  };
}
