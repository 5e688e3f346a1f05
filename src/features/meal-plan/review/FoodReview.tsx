import House from 'lucide-react-native/icons/house';
import type { ReactElement } from 'react';

import { setStaple } from '@/data/lists/foods';
import type { ReviewedFood } from '@/data/meal-plan/send';
import { WATER } from '@/domain/lists/foodKey';
import { groupByCategory } from '@/domain/lists/groups';
import { recipeTitles } from '@/domain/lists/items';
import { quantityText } from '@/domain/lists/quantities';
import { FoodCheckbox } from '@/features/lists/FoodCheckbox';
import { LISTS, useShoppingCategories } from '@/features/lists/queries';
import { useWrite } from '@/features/storage';
import { Column, IconButton, Row, Ruled, Text, useDrawLimit } from '@/ui';

const EARLIER = { bought: 'Already bought', leftOut: 'Left out last time' };

function remark({ staple, earlier, added, replaced }: ReviewedFood): string | null {
  const before = quantityText(replaced);
  if (added.length === 0) return `No longer needed: takes ${before || 'it'} off the list`;
  if (before) return `In place of ${before}`;
  return staple ? 'Staple' : earlier && EARLIER[earlier];
}

interface RowProps {
  food: ReviewedFood;
  ticked: boolean;
  onTick: (food: string, ticked: boolean) => void;
}

function FoodRow({ food, ticked, onTick }: RowProps): ReactElement {
  const mark = useWrite(setStaple, LISTS);
  const details = [remark(food) ?? [], ...recipeTitles([...food.added, ...food.replaced])];
  return (
    <Row gap="none">
      <FoodCheckbox
        name={food.name}
        parts={food.added}
        details={details.flat()}
        checked={ticked}
        onChange={(checked) => onTick(food.food, checked)}
      />
      {food.food !== WATER && (
        <IconButton
          icon={House}
          role="switch"
          aria-checked={food.staple}
          label={`${food.name} is a staple`}
          kind={food.staple ? 'soft' : undefined}
          tone={food.staple ? 'accent' : 'muted'}
          onPress={() => void mark(food.name, !food.staple)}
        />
      )}
    </Row>
  );
}

interface Props extends Pick<RowProps, 'onTick'> {
  foods: ReviewedFood[];
  ticked: ReadonlySet<string>;
}

export function FoodReview({ foods, ticked, onTick }: Props): ReactElement[] | undefined {
  const categories = useShoppingCategories();
  const limit = useDrawLimit(6);
  if (!categories) return undefined;
  const inOrder = groupByCategory(foods, categories).flatMap((group) => group.items);
  return groupByCategory(inOrder.slice(0, limit), categories).map(({ category, items }) => (
    <Column key={category.id} gap="none">
      <Text variant="overline" tone="muted" level={3}>
        {category.name}
      </Text>
      <Ruled>
        {items.map((food) => (
          <FoodRow key={food.food} food={food} ticked={ticked.has(food.food)} onTick={onTick} />
        ))}
      </Ruled>
    </Column>
  ));
}
