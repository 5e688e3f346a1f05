import type { ReactElement } from 'react';

import type { DishDraft, Perishable } from '@/domain/stages/types';
import { Chip, ChipRow, Column, Section, Segmented, Text } from '@/ui';

const COURSES = [
  { value: 'starter', label: 'Starter' },
  { value: 'main', label: 'Main' },
  { value: 'pudding', label: 'Pudding' },
] as const;

const SERVINGS = [
  { value: 'atOnce', label: 'At once' },
  { value: 'keepsWarm', label: 'Keeps warm' },
  { value: 'cold', label: 'Cold' },
] as const;

const PERISHABLES = [
  { value: 'meat', label: 'Meat' },
  { value: 'fish', label: 'Fish' },
  { value: 'rice', label: 'Rice' },
  { value: 'dairy', label: 'Dairy' },
] as const;

interface Props {
  dish: DishDraft;
  onChange: (change: (dish: DishDraft) => Partial<DishDraft>) => unknown;
}

/** When a dish is served, and how well it waits. */
export function DishCharacter({ dish, onChange }: Props): ReactElement {
  function toggle(food: Perishable): unknown {
    return onChange(({ perishables }) => {
      const others = perishables.filter((one) => one !== food);
      return { perishables: perishables.includes(food) ? others : [...others, food] };
    });
  }

  return (
    <Section title="Serving">
      <Segmented
        label="Course"
        options={COURSES}
        value={dish.course}
        onChange={(course) => onChange(() => ({ course }))}
      />
      <Segmented
        label="How it is served"
        options={SERVINGS}
        value={dish.serving}
        onChange={(serving) => onChange(() => ({ serving }))}
      />
      <Column gap="none">
        <Text variant="label" tone="muted">
          Never left standing out, because it has
        </Text>
        <ChipRow label="Foods that spoil">
          {PERISHABLES.map(({ value, label }) => (
            <Chip
              key={value}
              toggle
              label={label}
              selected={dish.perishables.includes(value)}
              onPress={() => toggle(value)}
            />
          ))}
        </ChipRow>
      </Column>
    </Section>
  );
}
