import { useState, type ReactElement } from 'react';

import { FACTOR_MESSAGE, formatFactor, parseFactor } from '@/domain/ingredient/factor';
import { NumberField } from '@/features/converter/NumberField';
import { Button, Chip, ChipRow, Sheet } from '@/ui';

interface Props {
  open: boolean;
  factor: number;
  onChoose: (factor: number) => void;
  onClose: () => void;
}

const COMMON_FACTORS = [1 / 4, 1 / 3, 1 / 2, 1, 1.5, 2, 3, 4];

export function FactorSheet({ open, factor, onChoose, onClose }: Props): ReactElement {
  const [typed, setTyped] = useState('');
  const [refused, setRefused] = useState(false);

  function choose(chosen: number | null): void {
    setRefused(chosen === null);
    if (chosen === null) return;
    onChoose(chosen);
    setTyped('');
    onClose();
  }
  const chooseTyped = (): void => choose(parseFactor(typed));

  return (
    <Sheet
      open={open}
      title="Scale the recipe"
      onClose={onClose}
      footer={<Button label="Scale" kind="primary" grow onPress={chooseTyped} />}
    >
      <ChipRow label="Factor">
        {COMMON_FACTORS.map((common) => (
          <Chip
            key={common}
            label={formatFactor(common)}
            selected={common === factor}
            onPress={() => choose(common)}
          />
        ))}
      </ChipRow>
      <NumberField
        label="Another factor"
        suffix="times"
        value={typed}
        error={refused ? FACTOR_MESSAGE : null}
        onChangeText={setTyped}
        onSubmitEditing={chooseTyped}
      />
    </Sheet>
  );
}
