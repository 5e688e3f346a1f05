import Bookmark from 'lucide-react-native/icons/bookmark';
import Timer from 'lucide-react-native/icons/timer';
import Trash from 'lucide-react-native/icons/trash';
import type { ReactNode } from 'react';

import { addToDraft, deleteSavedMeal, listSavedMeals, saveMeal } from '@/data/serve-at/meals';
import { listPresets } from '@/data/timers/presets';
import { withDishes, type SavedMeal } from '@/domain/serve-at/menu';
import { useStoreQuery, useWrite, type Outcome } from '@/features/storage';
import { IconButton, ListRow, Ruled, toast } from '@/ui';

import { SERVE_AT } from '../keys';
import { useChangeDraft } from '../useDraft';

/** Meals saved here, and sets of timers saved under Timers. A tap adds their dishes to the meal. */
export function SavedMenus({ onAdded }: { onAdded?: () => void }): ReactNode {
  const { data: meals = [] } = useStoreQuery([SERVE_AT, 'saved'], listSavedMeals);
  const { data: presets = [] } = useStoreQuery([SERVE_AT, 'presets'], listPresets, {
    staleTime: 0,
  });
  const change = useChangeDraft();
  const addTimers = useWrite(addToDraft, [SERVE_AT]);
  const remove = useWrite(deleteSavedMeal, [SERVE_AT]);
  const restore = useWrite(saveMeal, [SERVE_AT]);

  async function added(write: Promise<Outcome<unknown>>): Promise<void> {
    if ((await write).ok) onAdded?.();
  }

  async function removeMeal({ id, name, menu }: SavedMeal): Promise<void> {
    if (!(await remove(id)).ok) return;
    toast(`Deleted “${name}”`, { label: 'Undo', onPress: () => restore(name, menu) });
  }

  return (
    <Ruled>
      {meals.map((meal) => (
        <ListRow
          key={meal.id}
          variant="title"
          icon={Bookmark}
          title={meal.name}
          detail={meal.menu.dishes.map(({ name }) => name).join(', ')}
          onPress={() =>
            added(change(({ menu }) => ({ menu: withDishes(meal.menu, menu.dishes) })))
          }
          // Undo is a toast, which a sheet would cover.
          trailing={
            !onAdded && (
              <IconButton
                icon={Trash}
                tone="muted"
                label={`Delete ${meal.name}`}
                onPress={() => removeMeal(meal)}
              />
            )
          }
        />
      ))}
      {presets.map(({ id, name, items }) => (
        <ListRow
          key={id}
          variant="title"
          icon={Timer}
          title={name}
          detail={items.map(({ label }) => label).join(', ')}
          onPress={() => added(addTimers({ timers: items }))}
        />
      ))}
    </Ruled>
  );
}
