import ListPlus from 'lucide-react-native/icons/list-plus';
import { useState, type ReactElement } from 'react';

import { isWithin } from '@/domain/meal-plan/days';
import type { Day, DayRange, PlannedMeal } from '@/domain/meal-plan/types';
import { useKeepScreenOn } from '@/features/timers/useKeepScreenOn';
import { Box, Button, makeStyles, Screen, space, usePageStyle } from '@/ui';

import { AddMealSheet } from './AddMealSheet';
import { localWeekOf, useToday } from './calendar';
import { PlanWeek } from './PlanWeek';
import { useMeals } from './queries';
import { ReviewSheet } from './review/ReviewSheet';
import { usePreloadReview } from './review/useReview';
import { WeekSwitcher } from './WeekSwitcher';

export function PlanScreen(): ReactElement {
  useKeepScreenOn();
  const styles = useStyles();
  const page = usePageStyle('wide');
  const today = useToday();
  const [turnedTo, setTurnedTo] = useState<Day | null>(null);
  const [addingTo, setAddingTo] = useState<Day | null>(null);
  const [sending, setSending] = useState<DayRange | null>(null);
  const week = localWeekOf(turnedTo ?? today);
  const meals = useMeals(week);
  const preloadReview = usePreloadReview(week);
  // One week stays until the next is read, so that the page is never blank between them.
  const [shown, setShown] = useState<{ week: DayRange; meals: PlannedMeal[] }>();
  if (meals && meals !== shown?.meals) setShown({ week, meals });

  return (
    <Screen
      title="Meal plan"
      back="/"
      width="wide"
      scroll={false}
      actions={
        !isWithin(today, week) && (
          <Button label="This week" kind="quiet" onPress={() => setTurnedTo(null)} />
        )
      }
      footer={
        <Button
          label="Add week to list"
          // An emptied week can still have meals to take off a list.
          kind={shown?.meals.length === 0 ? 'secondary' : 'primary'}
          icon={ListPlus}
          grow
          onPressIn={preloadReview}
          onPress={() => setSending(week)}
        />
      }
    >
      <Box style={[page, styles.switcher]}>
        <WeekSwitcher day={week.from} onChange={setTurnedTo} />
      </Box>
      {shown && (
        <PlanWeek
          key={shown.week.from}
          {...shown}
          today={today}
          onAdd={setAddingTo}
          onSend={setSending}
        />
      )}
      {addingTo && <AddMealSheet day={addingTo} onClose={() => setAddingTo(null)} />}
      {sending && <ReviewSheet days={sending} onClose={() => setSending(null)} />}
    </Screen>
  );
}

const useStyles = makeStyles((colors) => ({
  switcher: { paddingBottom: space.sm, borderBottomWidth: 1, borderColor: colors.rule },
}));
