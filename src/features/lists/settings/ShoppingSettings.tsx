import ArrowUpDown from 'lucide-react-native/icons/arrow-up-down';
import House from 'lucide-react-native/icons/house';
import { useState, type ReactElement } from 'react';

import { clamp } from '@/domain/basics/numbers';
import { RECIPE_LIMITS } from '@/domain/recipe/limits';
import { useChangeSettings, useSettings } from '@/features/settings/useSettings';
import { Column, ListRow, Ruled, Section, Stepper, Text } from '@/ui';

import { AislesSheet } from './AislesSheet';
import { StaplesSheet } from './StaplesSheet';
import { StoreFields } from './StoreFields';

/** The sections of Settings that are about the meal plan and lists. */
export function ShoppingSettings(): ReactElement {
  const { usualServings } = useSettings();
  const change = useChangeSettings();
  const [sheet, setSheet] = useState<'aisles' | 'staples' | null>(null);

  function addPeople(more: number): void {
    void change((settings) => ({
      usualServings: clamp((settings.usualServings ?? 0) + more, 0, RECIPE_LIMITS.servings) || null,
    }));
  }

  return (
    <>
      <Section title="Meal plan">
        <Column gap="xs">
          <Text variant="label" tone="muted">
            Usually cooking for
          </Text>
          <Stepper
            label="people"
            value={usualServings ?? 0}
            text={usualServings ? undefined : 'As each recipe says'}
            min={0}
            max={RECIPE_LIMITS.servings}
            onChange={(people) => addPeople(people - (usualServings ?? 0))}
          />
        </Column>
      </Section>
      <Section title="Shopping">
        <StoreFields />
        <Ruled>
          <ListRow
            icon={ArrowUpDown}
            title="Order of aisles"
            chevron
            onPress={() => setSheet('aisles')}
          />
          <ListRow icon={House} title="Staples" chevron onPress={() => setSheet('staples')} />
        </Ruled>
      </Section>
      <AislesSheet open={sheet === 'aisles'} onClose={() => setSheet(null)} />
      <StaplesSheet open={sheet === 'staples'} onClose={() => setSheet(null)} />
    </>
  );
}
