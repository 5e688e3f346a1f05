import { Redirect, router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { forgetCorrection } from '@/data/serve-at/dishes';
import { correctDish } from '@/data/serve-at/meals';
import { changeDish, withoutDish, type Dish, type MealDraft } from '@/domain/serve-at/menu';
import { withStarters } from '@/domain/serve-at/starters';
import { useWrite } from '@/features/storage';
import { Banner, Button, Screen, Text, toast } from '@/ui';

import { SERVE_AT_ROUTE } from '../routes';
import { SERVE_AT } from '../keys';
import { useChangeDraft, useDraft } from '../useDraft';
import { DishCharacter } from './DishCharacter';
import { StageList } from './StageList';

function backToMeal(): void {
  router.dismissTo(SERVE_AT_ROUTE);
}

export function DishScreen(): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>();
  const draft = useDraft();
  const dish = draft && withStarters(draft.menu).dishes.find((one) => one.id === id);

  if (!draft) return <Screen title="Dish" back={backToMeal} />;
  return dish ? <DishEditor dish={dish} draft={draft} /> : <Redirect href={SERVE_AT_ROUTE} />;
}

function DishEditor({ dish, draft }: { dish: Dish; draft: MealDraft }): ReactElement {
  const change = useChangeDraft();
  const correct = useWrite(correctDish, [SERVE_AT]);

  async function remove(): Promise<void> {
    backToMeal();
    if (!(await change(({ menu }) => ({ menu: withoutDish(menu, dish) }))).ok) return;
    toast(`Removed ${dish.name}`, { label: 'Undo', onPress: () => change(() => draft) });
  }

  const footer = (
    <>
      <Button label="Remove from meal" onPress={remove} />
      <Button label="Done" kind="primary" grow onPress={backToMeal} />
    </>
  );
  return (
    <Screen title={dish.name} back={backToMeal} footer={footer}>
      <Origin dish={dish} />
      {dish.dayBeforeDone && <DayBeforeDone dish={dish} />}
      <StageList stages={dish.stages} onChange={(stages) => correct(dish.id, () => ({ stages }))} />
      <DishCharacter dish={dish} onChange={(change) => correct(dish.id, change)} />
    </Screen>
  );
}

function Origin({ dish }: { dish: Dish }): ReactElement {
  const forget = useWrite(forgetCorrection, [SERVE_AT]);
  const correct = useWrite(correctDish, [SERVE_AT]);

  async function draftAgain(): Promise<void> {
    if (!(await forget(dish.id)).ok) return;
    toast('Drafted again from the recipe', {
      label: 'Undo',
      onPress: () => correct(dish.id, () => dish),
    });
  }

  const again = <Button kind="quiet" label="Draft again from the recipe" onPress={draftAgain} />;
  switch (dish.origin) {
    case 'own':
      return <Text tone="muted">Tap a stage to change it.</Text>;
    case 'drafted':
      return <Text tone="muted">Drafted from the recipe’s steps. Tap a stage to correct it.</Text>;
    case 'corrected':
      return <Banner message="Your corrections are kept with the recipe.">{again}</Banner>;
    case 'outdated':
      return (
        <Banner
          kind="caution"
          message="The recipe’s steps have changed since you corrected these stages."
        >
          {again}
        </Banner>
      );
  }
}

function DayBeforeDone({ dish }: { dish: Dish }): ReactElement {
  const change = useChangeDraft();
  const undo = (): unknown =>
    change(({ menu }) => ({ menu: changeDish(menu, dish.id, { dayBeforeDone: false }) }));
  return (
    <Banner message="In this meal, everything up to the end of the overnight stage counts as done.">
      <Button kind="quiet" label="Plan those stages too" onPress={undo} />
    </Banner>
  );
}
