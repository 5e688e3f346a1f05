import { useRef, type ComponentRef, type ReactElement } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, type LayoutChangeEvent } from 'react-native';

import { daysOfWeek } from '@/domain/meal-plan/days';
import type { Day, DayRange, PlannedMeal } from '@/domain/meal-plan/types';
import { Banner, Box, Column, Row, Ruled, space, useLayout, usePageStyle } from '@/ui';

import { PlanDay } from './PlanDay';
import { RevealContext, useReveal } from './useReveal';

const DAYS_IN_FIRST_COLUMN = 4;

interface Props {
  week: DayRange;
  today: Day;
  meals: PlannedMeal[];
  onAdd: (day: Day) => void;
  onSend: (days: DayRange) => void;
}

/** The seven days, in two columns on a wide screen. A planned week opens with today in sight. */
export function PlanWeek({ week, today, meals, onAdd, onSend }: Props): ReactElement {
  const page = usePageStyle('wide');
  const { wide } = useLayout();
  const { height } = useWindowDimensions();
  const scroller = useRef<ComponentRef<typeof ScrollView>>(null);
  const { reveal, watching } = useReveal(scroller);
  const opened = useRef(false);

  function showToday({ nativeEvent: { layout } }: LayoutChangeEvent): void {
    if (!opened.current && meals.length > 0 && layout.y > height / 2)
      scroller.current?.scrollTo({ y: layout.y + space.sm, animated: false });
    opened.current = true;
  }

  const days = daysOfWeek(week).map((day) => (
    <Box key={day} onLayout={day === today ? showToday : undefined}>
      <PlanDay
        day={day}
        isToday={day === today}
        meals={meals.filter((meal) => meal.date === day)}
        onAdd={() => onAdd(day)}
        onSend={() => onSend({ from: day, to: day })}
      />
    </Box>
  ));
  const columns = wide
    ? [days.slice(0, DAYS_IN_FIRST_COLUMN), days.slice(DAYS_IN_FIRST_COLUMN)]
    : [days];
  return (
    <ScrollView
      ref={scroller}
      {...watching}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[page, styles.content]}
    >
      {meals.length === 0 && (
        <Banner
          title="Nothing planned yet"
          message="Press + beside a day to choose a recipe. The whole week can then go to a shopping list."
        />
      )}
      <RevealContext value={reveal}>
        <Row gap="xxl" align="flex-start">
          {columns.map((column, index) => (
            <Column key={index} grow>
              <Ruled>{column}</Ruled>
            </Column>
          ))}
        </Row>
      </RevealContext>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { gap: space.sm, paddingTop: space.sm, paddingBottom: space.xl },
});
