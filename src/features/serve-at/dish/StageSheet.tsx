import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactElement } from 'react';

import { SAFE_C } from '@/domain/cook-time/safeCore';
import { formatDuration } from '@/domain/duration/format';
import { formatOvenSetting, formatTemperature } from '@/domain/quantity';
import { newStage } from '@/domain/serve-at/dishes';
import type { Stage } from '@/domain/stages/types';
import { useSettings } from '@/features/settings/useSettings';
import { Button, Chip, ChipRow, Column, Segmented, Sheet, Stepper, SwitchRow, Text } from '@/ui';

import { useTimedFields } from './useTimedFields';

const HEATS = [
  { value: 'none', label: 'No heat' },
  { value: 'hob', label: 'Hob' },
  { value: 'oven', label: 'Oven' },
  { value: 'grill', label: 'Grill' },
] as const;

type Heat = (typeof HEATS)[number]['value'];

const USUAL_OVEN_C: Record<Heat, number | null> = { none: null, hob: null, oven: 180, grill: 240 };
const SAFEST_CORE_C = SAFE_C.poultry;
const HOLDS_SEC = [0, 5, 15, 60, 240].map((minutes) => minutes * 60);

function heatOf({ grill, ovenC, onHob }: Stage): Heat {
  if (ovenC === null) return onHob ? 'hob' : 'none';
  return grill ? 'grill' : 'oven';
}

interface Props {
  /** Left out for a new stage. */
  stage?: Stage;
  onSave: (stage: Stage) => Promise<void>;
  onDelete?: () => Promise<void>;
  onClose: () => void;
}

export function StageSheet({ stage: before, onSave, onDelete, onClose }: Props): ReactElement {
  const { ovenKind, units } = useSettings();
  const { fields, isChanged, read } = useTimedFields('What to do', before);
  const [initial] = useState(before ?? newStage('', 0));
  const [stage, setStage] = useState(initial);
  const change = (changes: Partial<Stage>): void => setStage({ ...stage, ...changes });
  const holds = [...new Set([...HOLDS_SEC, before?.holdSec ?? 0])].sort((a, b) => a - b);

  function chooseHeat(heat: Heat): void {
    const ovenC = before && heat === heatOf(before) ? before.ovenC : USUAL_OVEN_C[heat];
    change({
      ovenC,
      onHob: heat === 'hob',
      grill: heat === 'grill',
      standsOut: heat === 'none' && before?.standsOut,
    });
  }

  async function save(): Promise<void> {
    const typed = read();
    if (typed) await onSave({ ...stage, ...typed, guessed: false, ovenGuessed: false });
  }

  const footer = (
    <>
      {onDelete && <Button label="Delete" icon={Trash} onPress={onDelete} />}
      <Button label="Save" kind="primary" grow onPress={save} />
    </>
  );
  return (
    <Sheet
      open
      title={before ? 'Edit stage' : 'Add a stage'}
      unsaved={isChanged || stage !== initial}
      onClose={onClose}
      footer={footer}
    >
      {fields}
      <Column gap="sm">
        <Segmented label="Heat" options={HEATS} value={heatOf(stage)} onChange={chooseHeat} />
        {stage.ovenC !== null && !stage.grill && (
          <Stepper
            label="degrees in the oven"
            text={formatOvenSetting(stage.ovenC, ovenKind, units)}
            value={stage.ovenC}
            min={50}
            max={300}
            step={10}
            onChange={(ovenC) => change({ ovenC })}
          />
        )}
      </Column>
      <Column gap="none">
        <SwitchRow
          label="Hands-on"
          detail="You can do nothing else"
          value={stage.hands}
          onChange={(hands) => change({ hands })}
        />
        <SwitchRow
          label="Meanwhile"
          detail="It is done during the stage before"
          value={!!stage.meanwhile}
          onChange={(meanwhile) => change({ meanwhile })}
        />
        <SwitchRow
          label="Overnight"
          detail="It begins the evening before"
          value={!!stage.overnight}
          onChange={(overnight) => change({ overnight })}
        />
        <SwitchRow
          label="Ends with a meat check"
          detail="The alarm asks for the core temperature"
          value={!!stage.coreC}
          onChange={(on) => change({ coreC: on ? (before?.coreC ?? SAFEST_CORE_C) : undefined })}
        />
        {!!stage.coreC && (
          <Stepper
            label="degrees at the core"
            text={formatTemperature(stage.coreC, units)}
            value={stage.coreC}
            min={46}
            max={99}
            onChange={(coreC) => change({ coreC })}
          />
        )}
      </Column>
      <Column gap="none">
        <Text variant="label" tone="muted">
          Before its next stage, the food can wait
        </Text>
        <ChipRow label="Longest wait">
          {holds.map((holdSec) => (
            <Chip
              key={holdSec}
              label={holdSec === 0 ? 'Not at all' : formatDuration(holdSec)}
              selected={holdSec === stage.holdSec}
              onPress={() => change({ holdSec })}
            />
          ))}
        </ChipRow>
      </Column>
    </Sheet>
  );
}
