import { useFocusEffect } from 'expo-router';
import Carrot from 'lucide-react-native/icons/carrot';
import ListOrdered from 'lucide-react-native/icons/list-ordered';
import { useEffect, useRef, useState, type ReactElement } from 'react';

import { listenForPageKeys } from '@/platform/keys';
import { IconButton, Screen, Sheet, type PressHandler, type ScrollHandle } from '@/ui';

import { AllSteps } from './AllSteps';
import type { Dish } from './dish';
import { DishChips } from './DishChips';
import { DonePage } from './DonePage';
import { AllIngredients } from './Ingredients';
import { PageTurners } from './PageTurners';
import { StepPage } from './StepPage';

interface Props {
  dish: Dish;
  dishes: Dish[];
  onLeave: () => void;
  onMove: (step: number) => void;
  onChoose: (dish: Dish) => void;
  onClose: PressHandler;
}

export function DishPages({
  dish,
  dishes,
  onLeave,
  onMove,
  onChoose,
  onClose,
}: Props): ReactElement {
  const { recipe, step, done } = dish;
  const [sheet, setSheet] = useState<'ingredients' | 'steps' | null>(null);
  const scroll = useRef<ScrollHandle>(null);
  const nextDish = dishes.find((other) => !other.done);

  function onBack(): void {
    if (step > 0) onMove(step - 1);
  }

  function onNext(): void {
    if (!done) onMove(step + 1);
    else if (nextDish) onChoose(nextDish);
  }

  function closeIngredients(): void {
    setSheet(null);
    // The servings may have changed, and they are stored with the place.
    onMove(step);
  }

  function forward(): { label: string; onPress: PressHandler } {
    if (!done)
      return { label: step === recipe.steps.length - 1 ? 'Done' : 'Next', onPress: onNext };
    return nextDish
      ? { label: 'Next dish', onPress: onNext }
      : { label: 'Close', onPress: onClose };
  }

  useFocusEffect(() => listenForPageKeys({ onBack, onNext }));
  useEffect(() => {
    scroll.current?.scrollTo({ y: 0, animated: false });
  }, [recipe.id, step]);

  return (
    <Screen
      title={recipe.title}
      back={onLeave}
      width="wide"
      scrollRef={scroll}
      actions={
        recipe.steps.length > 0 && (
          <>
            {recipe.ingredients.length > 0 && (
              <IconButton
                icon={Carrot}
                label="All ingredients"
                onPress={() => setSheet('ingredients')}
              />
            )}
            <IconButton icon={ListOrdered} label="All steps" onPress={() => setSheet('steps')} />
          </>
        )
      }
      footer={<PageTurners onBack={step > 0 ? onBack : undefined} forward={forward()} />}
    >
      {dishes.length > 1 && <DishChips dishes={dishes} showing={dish} onChoose={onChoose} />}
      {done ? (
        <DonePage recipe={recipe} next={nextDish?.recipe} onRestart={() => onMove(0)} />
      ) : (
        <StepPage recipe={recipe} position={step} />
      )}

      <Sheet open={sheet === 'ingredients'} title="Ingredients" onClose={closeIngredients}>
        <AllIngredients recipe={recipe} />
      </Sheet>
      <Sheet open={sheet === 'steps'} title="Steps" onClose={() => setSheet(null)}>
        <AllSteps
          dish={dish}
          onPick={(position) => {
            setSheet(null);
            onMove(position);
          }}
        />
      </Sheet>
    </Screen>
  );
}
