import ListPlus from 'lucide-react-native/icons/list-plus';
import Plus from 'lucide-react-native/icons/plus';
import Utensils from 'lucide-react-native/icons/utensils';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { MEAL_SLOTS, type Day, type MealSlot, type PlannedMeal } from '@/domain/meal-plan/types';
import { useServeAt } from '@/features/serve-at/useServeAt';
import { Button, Column, IconButton, Row, space, Text } from '@/ui';

import { PlanEntry } from './PlanEntry';
import { useRevealGrowth } from './useReveal';
import { shortDate, SLOT_NAMES, weekdayName } from './wording';

interface SlotProps {
  day: Day;
  slot: MealSlot;
  meals: PlannedMeal[];
}

function Slot({ day, slot, meals }: SlotProps): ReactElement {
  const serveAt = useServeAt();
  return (
    <Column gap="none">
      <Row wrap justify="space-between">
        <Text variant="overline" tone="muted" level={3}>
          {SLOT_NAMES[slot]}
        </Text>
        <Button
          label="Serve at"
          spokenLabel={`Serve at, ${weekdayName(day)} ${slot}`}
          kind="quiet"
          icon={Utensils}
          onPress={() =>
            serveAt({ recipeIds: meals.map((meal) => meal.recipeId), date: day, slot })
          }
        />
      </Row>
      {meals.map((meal) => (
        <PlanEntry key={meal.id} meal={meal} />
      ))}
    </Column>
  );
}

interface Props {
  day: Day;
  isToday: boolean;
  meals: PlannedMeal[];
  onAdd: () => void;
  onSend: () => void;
}

export function PlanDay({ day, isToday, meals, onAdd, onSend }: Props): ReactElement {
  const name = weekdayName(day);
  const ref = useRevealGrowth(meals.length);
  return (
    <View ref={ref} collapsable={false} role="group" aria-label={name} style={styles.day}>
      <Row gap="none">
        <Row wrap grow align="baseline">
          <Text variant="heading" size={20} level={2}>
            {name}
          </Text>
          <Text tone={isToday ? 'accent' : 'muted'} bold={isToday}>
            {isToday ? 'Today' : shortDate(day)}
          </Text>
        </Row>
        {meals.length > 0 && (
          <IconButton icon={ListPlus} tone="muted" label={`Add ${name} to list`} onPress={onSend} />
        )}
        <IconButton icon={Plus} tone="accent" label={`Add a meal on ${name}`} onPress={onAdd} />
      </Row>
      {MEAL_SLOTS.filter((slot) => meals.some((meal) => meal.slot === slot)).map((slot) => (
        <Slot key={slot} day={day} slot={slot} meals={meals.filter((meal) => meal.slot === slot)} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ day: { paddingVertical: space.xs } });
