import { Fragment, type ReactElement } from 'react';

import { showIngredient } from '@/domain/ingredient/showIngredient';
import type { RecipeView } from '@/domain/ingredient/view';
import type { Ingredient, Recipe } from '@/domain/recipe/types';
import { IngredientText } from '@/features/scaling/IngredientText';
import { ScaleControls } from '@/features/scaling/ScaleControls';
import { Checkbox, Column, Section, useDrawLimit } from '@/ui';

import { GroupHeading } from './GroupHeading';

interface Props {
  recipe: Recipe;
  view: RecipeView;
  ticked: string[];
  onTick: (change: (ticked: string[]) => string[]) => void;
}

interface LineProps extends Pick<Props, 'view' | 'onTick'> {
  ingredient: Ingredient;
  checked: boolean;
}

function Line({ ingredient, view, checked, onTick }: LineProps): ReactElement {
  const { id } = ingredient;
  return (
    <Checkbox
      label={showIngredient(ingredient, view).text}
      checked={checked}
      onChange={(on) => onTick((ids) => (on ? [...ids, id] : ids.filter((other) => other !== id)))}
    >
      <IngredientText ingredient={ingredient} view={view} />
    </Checkbox>
  );
}

export function Ingredients({ recipe, view, ticked, onTick }: Props): ReactElement {
  const limit = useDrawLimit(4);
  return (
    <Section title="Ingredients">
      <ScaleControls recipe={recipe} />
      <Column gap="none">
        {recipe.ingredients.slice(0, limit).map((ingredient, index) => (
          <Fragment key={ingredient.id}>
            <GroupHeading lines={recipe.ingredients} index={index} />
            <Line
              ingredient={ingredient}
              view={view}
              checked={ticked.includes(ingredient.id)}
              onTick={onTick}
            />
          </Fragment>
        ))}
      </Column>
    </Section>
  );
}
