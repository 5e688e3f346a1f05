import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactElement } from 'react';

import type { ListSummary } from '@/data/lists/lists';
import { sendPlan, undoSend, type PlanReview } from '@/data/meal-plan/send';
import type { DayRange } from '@/domain/meal-plan/types';
import { countOf } from '@/domain/text/countOf';
import { NewListField, newListName } from '@/features/lists/NewListField';
import { openList } from '@/features/lists/openList';
import { LISTS, useLists } from '@/features/lists/queries';
import { useSettings } from '@/features/settings/useSettings';
import { useWrite } from '@/features/storage';
import { Button, Chip, ChipRow, Segmented, Sheet, Text, toast } from '@/ui';

import { useToday } from '../calendar';
import { useMeals } from '../queries';
import { weekdayName } from '../wording';
import { DroppedReview } from './DroppedReview';
import { FoodReview } from './FoodReview';
import { useReview } from './useReview';

interface Props {
  /** A week, or one day. */
  days: DayRange;
  onClose: () => void;
}

function advice({ foods, dropped, isRepeat }: PlanReview, listName: string): string {
  const hasNews = dropped.length > 0 || foods.some((food) => !food.earlier);
  if (!hasNews) {
    return isRepeat
      ? `${listName} is up to date with these meals.`
      : 'There is nothing to add. Plan a meal that has ingredients first.';
  }
  return isRepeat
    ? `You have added these days to ${listName} before, so only what changed is ticked.`
    : 'Untick what you have. The house marks a staple, which always starts unticked.';
}

function Review({ days, lists, onClose }: Props & { lists: ListSummary[] }): ReactElement {
  const { units } = useSettings();
  const today = useToday();
  const send = useWrite(sendPlan, LISTS);
  const undo = useWrite(undoSend, LISTS);
  const [list, setList] = useState(lists[0]);
  const [typedName, setTypedName] = useState('');
  const [from, setFrom] = useState(days.from);

  const name = list?.name ?? newListName(typedName);
  const target = list ? { id: list.id } : { newName: name };
  const request = { range: { from, to: days.to }, target, units };
  const { review, isCurrent, choice, isChanged, tick } = useReview(request);
  const dates = useMeals(days)?.map((meal) => meal.date) ?? [];
  const isPartlyEaten = dates.some((date) => date < today) && dates.some((date) => date >= today);
  const isUpdate = review?.isRepeat ?? false;
  const items = countOf(choice.foods.size, 'item');

  async function confirm(): Promise<void> {
    const sent = await send(request, choice);
    if (!sent.ok) return;
    onClose();
    openList(sent.value.listId);
    const message = isUpdate ? `Updated ${name}` : `Added ${items} to ${name}`;
    toast(message, { label: 'Undo', onPress: () => undo(sent.value) });
  }

  return (
    <Sheet
      open={review !== undefined}
      title={`Add ${days.from === days.to ? weekdayName(days.from) : 'week'} to list`}
      unsaved={isChanged || typedName !== ''}
      onClose={onClose}
      footer={
        <Button
          label={isUpdate ? `Update ${name}` : `Add ${items} to ${name}`}
          kind="primary"
          grow
          disabled={!isCurrent || choice.foods.size + choice.entryIds.size === 0}
          onPress={confirm}
        />
      }
    >
      {lists.length > 0 && (
        <ChipRow label="List" scroll>
          {lists.map((each) => (
            <Chip
              key={each.id}
              label={each.name}
              selected={each.id === list?.id}
              onPress={() => setList(each)}
            />
          ))}
          <Chip label="New list" icon={Plus} selected={!list} onPress={() => setList(undefined)} />
        </ChipRow>
      )}
      {!list && <NewListField value={typedName} onChangeText={setTypedName} />}
      {isPartlyEaten && (
        <Segmented
          label="Days"
          options={[
            { value: days.from, label: 'Whole week' },
            { value: today, label: 'From today' },
          ]}
          value={from}
          onChange={setFrom}
        />
      )}
      {review && (
        <>
          <Text variant="caption" tone="muted">
            {advice(review, name)}
          </Text>
          <DroppedReview meals={review.dropped} ticked={choice.entryIds} onTick={tick} />
          <FoodReview foods={review.foods} ticked={choice.foods} onTick={tick} />
        </>
      )}
    </Sheet>
  );
}

/** Shows what some days' meals would put on a list, and sends what the cook leaves ticked. */
export function ReviewSheet(props: Props): ReactElement | undefined {
  const lists = useLists('lists');
  return lists && <Review {...props} lists={lists} />;
}
