import BookOpen from 'lucide-react-native/icons/book-open';
import type { ReactElement } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';

import { servingsFactor, servingsFor } from '@/domain/meal-plan/servings';
import type { PlannedMeal } from '@/domain/meal-plan/types';
import type { Recipe } from '@/domain/recipe/types';
import { Steps } from '@/features/recipes/detail/Steps';
import { useRecipe } from '@/features/recipes/queries';
import { useRecipeView } from '@/features/scaling/useRecipeView';
import { Button, makeStyles, radius, Row, space, Text } from '@/ui';

import { openMealRecipe } from './openMealRecipe';
import { useSetServings } from './queries';
import { ServingsStepper } from './ServingsStepper';

const TALLEST_PX = 400;
/** On a short screen, the panel and its dish must still fit between the bars. */
const SHARE_OF_SCREEN = 0.45;

function ScrollingSteps({ recipe, factor }: { recipe: Recipe; factor: number }): ReactElement {
  const { view } = useRecipeView(recipe);
  const styles = useStyles();
  const maxHeight = Math.min(TALLEST_PX, useWindowDimensions().height * SHARE_OF_SCREEN);
  if (recipe.steps.length === 0) return <Text tone="muted">This recipe has no steps.</Text>;
  return (
    <ScrollView
      role="group"
      aria-label={`Steps of ${recipe.title}`}
      tabIndex={0}
      nestedScrollEnabled
      persistentScrollbar
      style={[styles.panel, { maxHeight }]}
      contentContainerStyle={styles.steps}
    >
      <Steps recipe={recipe} view={{ ...view, factor }} />
    </ScrollView>
  );
}

/** An entry's servings, and its steps in full. */
export function StepsPanel({
  meal,
  onShown,
}: {
  meal: PlannedMeal;
  onShown: () => void;
}): ReactElement {
  const { data: recipe } = useRecipe(meal.recipeId);
  const setServings = useSetServings(meal.id);
  return (
    <>
      <Row wrap justify="space-between">
        <ServingsStepper
          servings={servingsFor(meal.recipe, meal.servings)}
          onChange={setServings}
        />
        <Button
          label="Open recipe"
          kind="quiet"
          icon={BookOpen}
          onPress={() => openMealRecipe(meal)}
        />
      </Row>
      {recipe && (
        <View onLayout={onShown}>
          <ScrollingSteps recipe={recipe} factor={servingsFactor(recipe, meal.servings)} />
        </View>
      )}
    </>
  );
}

const useStyles = makeStyles((colors) => ({
  panel: {
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.rule,
    backgroundColor: colors.surface,
  },
  steps: { gap: space.lg, padding: space.lg },
}));
