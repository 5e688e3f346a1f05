import { useState, type ReactElement } from 'react';

import { MINUTE_MS } from '@/domain/basics/time';
import type { Call } from '@/domain/serve-at/calls';
import { runLate } from '@/domain/serve-at/running';
import { servingAhead, type Timetable } from '@/domain/serve-at/timetable';
import { useSettings } from '@/features/settings/useSettings';
import { Button, Checkbox, Chip, ChipRow, Column, Sheet, Text } from '@/ui';

import { clock } from '../plan/useWording';
import type { PlanActions } from './usePlanActions';

const DELAYS_MIN = [5, 10, 15, 30, 60];
const BEGINNINGS: Call['kind'][] = ['oven', 'leave', 'work'];
const RECENT_MS = 20 * MINUTE_MS;

interface Props {
  timetable: Timetable;
  calls: Call[];
  now: number;
  /** The first alarm that went unanswered, if any did. */
  unheardSince?: number;
  onChoose: PlanActions['serveLater'];
  onClose: () => void;
}

export function LateSheet({
  timetable,
  calls,
  now,
  unheardSince = now,
  onChoose,
  onClose,
}: Props): ReactElement {
  const { ovens } = useSettings();
  const [minutes, setMinutes] = useState(10);
  const [ticked, setTicked] = useState<Record<string, boolean>>({});
  const since = Math.min(unheardSince, now - Math.max(minutes * MINUTE_MS, RECENT_MS));
  const justCalled = calls
    .filter(({ kind, at }) => BEGINNINGS.includes(kind) && since <= at && at <= now)
    .reverse();
  const notBegun = justCalled.filter(({ id }) => ticked[id]);

  async function choose(): Promise<void> {
    if (await onChoose(minutes, notBegun)) onClose();
  }

  // Steps not begun can cost more than the minutes chosen. `now` is a minute that is under way.
  const later = runLate(timetable, minutes, notBegun, { now: now + 1, ovens });
  const label = `Serve at ${clock(servingAhead(later, now))}`;
  return (
    <Sheet
      open
      title="Running late"
      onClose={onClose}
      footer={<Button label={label} kind="primary" grow onPress={choose} />}
    >
      <Text tone="muted">
        What has started carries on. The rest is planned again, and its alarms move.
      </Text>
      <ChipRow label="How late">
        {DELAYS_MIN.map((choice) => (
          <Chip
            key={choice}
            label={`${choice} min`}
            selected={choice === minutes}
            onPress={() => setMinutes(choice)}
          />
        ))}
      </ChipRow>
      {justCalled.length > 0 && (
        <Column gap="none">
          <Text variant="label" tone="muted">
            Tick anything you have not begun
          </Text>
          {justCalled.map((call) => (
            <StepCheckbox
              key={call.id}
              call={call}
              checked={!!ticked[call.id]}
              onChange={(on) => setTicked({ ...ticked, [call.id]: on })}
            />
          ))}
        </Column>
      )}
    </Sheet>
  );
}

interface StepProps {
  call: Call;
  checked: boolean;
  onChange: (checked: boolean) => void;
}

function StepCheckbox({ call: { title, at, turn }, ...box }: StepProps): ReactElement {
  const detail = turn ? `${clock(at)} · ${turn.dish.name}` : clock(at);
  return (
    <Checkbox label={`${title} ${detail}`} {...box}>
      <Column gap="none" grow>
        <Text variant="reading">{title}</Text>
        <Text variant="caption" tone="muted">
          {detail}
        </Text>
      </Column>
    </Checkbox>
  );
}
