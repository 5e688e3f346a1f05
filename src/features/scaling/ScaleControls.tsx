import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { formatFactor } from '@/domain/ingredient/factor';
import { AS_WRITTEN, isAsWritten } from '@/domain/ingredient/view';
import { formatFraction } from '@/domain/quantity';
import { RECIPE_LIMITS } from '@/domain/recipe/limits';
import { Box, Button, Chip, ChipRow, Segmented, space, Stepper } from '@/ui';

import { FactorSheet } from './FactorSheet';
import { useRecipeView, type ScalableRecipe } from './useRecipeView';

const QUICK_FACTORS = [0.5, 1, 2].map((value) => ({ value, label: formatFactor(value) }));
const SYSTEMS = [
  { units: 'metric', label: 'Metric' },
  { units: 'imperial', label: 'Imperial' },
] as const;

function Yield({ recipe }: { recipe: ScalableRecipe }): ReactElement {
  const { view, servings, change } = useRecipeView(recipe);
  const written = recipe.servings;
  if (!written || servings === null) {
    return (
      <Segmented
        label="Scale"
        options={QUICK_FACTORS}
        value={view.factor}
        onChange={(factor) => change({ factor })}
      />
    );
  }
  // From 1½ servings, a step leads to 1 or 2.
  const toWhole = (next: number): number => (next > servings ? Math.floor(next) : Math.ceil(next));
  return (
    <Stepper
      label="servings"
      value={servings}
      max={RECIPE_LIMITS.servings}
      text={`Serves ${formatFraction(servings)}`}
      onChange={(next) => change({ factor: toWhole(next) / written })}
    />
  );
}

export function ScaleControls({ recipe }: { recipe: ScalableRecipe }): ReactElement {
  const { view, change } = useRecipeView(recipe);
  const [choosingFactor, setChoosingFactor] = useState(false);
  const factorLabel = view.factor === 1 ? 'Scale' : formatFactor(view.factor);

  return (
    <Box style={styles.controls}>
      <Box style={styles.row}>
        <Box style={styles.yield}>
          <Yield recipe={recipe} />
        </Box>
        <Button
          label={factorLabel}
          spokenLabel={`${factorLabel}: choose a factor`}
          onPress={() => setChoosingFactor(true)}
          style={styles.factor}
        />
      </Box>
      <ChipRow label="Units">
        <Chip label="As written" selected={isAsWritten(view)} onPress={() => change(AS_WRITTEN)} />
        {SYSTEMS.map(({ units, label }) => (
          <Chip
            key={units}
            label={label}
            selected={view.units === units}
            onPress={() => change({ units })}
          />
        ))}
      </ChipRow>
      <FactorSheet
        open={choosingFactor}
        factor={view.factor}
        onChoose={(factor) => change({ factor })}
        onClose={() => setChoosingFactor(false)}
      />
    </Box>
  );
}

const styles = StyleSheet.create({
  controls: { gap: space.xs },
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  yield: { flexGrow: 1, flexShrink: 1 },
  // Wide enough for any factor, so that the stepper's buttons stay under the finger.
  factor: { minWidth: 84 },
});
