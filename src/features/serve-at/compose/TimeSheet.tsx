import { addDays } from 'date-fns/addDays';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { useState, type ReactElement } from 'react';

import { parseTimeOfDay } from '@/domain/serve-at/servingTime';
import { Button, Sheet, Stepper, TextField } from '@/ui';

import { clock, dayName } from '../plan/useWording';
import { useChangeDraft } from '../useDraft';

interface Props {
  serveAt: number;
  now: number;
  onClose: () => void;
}

export function TimeSheet({ serveAt, now, onClose }: Props): ReactElement {
  const change = useChangeDraft();
  // "As soon as possible" moves on with the clock.
  const [initial] = useState(serveAt);
  const [day, setDay] = useState(initial);
  const [typed, setTyped] = useState(clock(initial));
  const [error, setError] = useState<string | null>(null);
  const daysAhead = differenceInCalendarDays(day, now);

  async function choose(time: number | null): Promise<void> {
    if ((await change(() => ({ serveAt: time }))).ok) onClose();
  }

  async function submit(): Promise<void> {
    const time = parseTimeOfDay(typed, day);
    if (time === null) return setError(`Type a time such as ${clock(serveAt)}.`);
    if (time <= now) return setError(`${clock(time)} has passed. Choose a later time or day.`);
    await choose(time);
  }

  const footer = (
    <>
      <Button label="As soon as possible" grow onPress={() => choose(null)} />
      <Button label="Set time" kind="primary" grow onPress={submit} />
    </>
  );
  return (
    <Sheet
      open
      title="Serving time"
      unsaved={day !== initial || typed !== clock(initial)}
      onClose={onClose}
      footer={footer}
    >
      <Stepper
        label="days ahead"
        text={dayName(day, now)}
        value={daysAhead}
        min={0}
        onChange={(days) => setDay(addDays(day, days - daysAhead).getTime())}
      />
      <TextField
        label="Time"
        variant="digits"
        value={typed}
        error={error}
        autoFocus
        selectTextOnFocus
        autoCorrect={false}
        keyboardType="numbers-and-punctuation"
        enterKeyHint="done"
        onChangeText={(text) => {
          setTyped(text);
          setError(null);
        }}
        onSubmitEditing={() => void submit()}
      />
    </Sheet>
  );
}
