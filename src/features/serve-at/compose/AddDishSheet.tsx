import { router, type Href } from 'expo-router';
import ArrowUpRight from 'lucide-react-native/icons/arrow-up-right';
import { useState, type ReactElement } from 'react';

import { addToDraft } from '@/data/serve-at/meals';
import type { ServeAtRequest } from '@/domain/serve-at/request';
import { RecipeChooser } from '@/features/recipes/RecipeChooser';
import { useWrite } from '@/features/storage';
import { Button, Chip, ChipRow, Sheet, Text } from '@/ui';

import { useTimedFields } from '../dish/useTimedFields';
import { SERVE_AT } from '../keys';
import { SavedMenus } from './SavedMenus';

const SOURCES = ['Recipe', 'Timer', 'Saved meal'] as const;

/** These screens have a Serve at button of their own. */
const ELSEWHERE = [
  { label: 'Cook Time', route: '/cook-time' },
  { label: 'Meal plan', route: '/plan' },
] as const;

export function AddDishSheet({ onClose }: { onClose: () => void }): ReactElement {
  const [source, setSource] = useState<(typeof SOURCES)[number]>('Recipe');
  const timer = useTimedFields('Dish');
  const write = useWrite(addToDraft, [SERVE_AT]);

  async function add(request: ServeAtRequest): Promise<void> {
    if ((await write(request)).ok) onClose();
  }

  async function addTimer(): Promise<void> {
    const typed = timer.read();
    if (typed) await add({ timers: [typed] });
  }

  function leaveFor(route: Href): void {
    onClose();
    router.navigate(route, { withAnchor: true });
  }

  const footer = source === 'Timer' && (
    <Button label="Add" kind="primary" grow onPress={addTimer} />
  );
  return (
    <Sheet
      open
      title="Add to the meal"
      scroll={source !== 'Recipe'}
      footer={footer}
      unsaved={timer.isChanged}
      onClose={onClose}
    >
      <ChipRow label="What to add">
        {SOURCES.map((name) => (
          <Chip
            key={name}
            label={name}
            selected={name === source}
            onPress={() => setSource(name)}
          />
        ))}
        {ELSEWHERE.map(({ label, route }) => (
          <Chip key={label} label={label} icon={ArrowUpRight} onPress={() => leaveFor(route)} />
        ))}
      </ChipRow>
      {source === 'Recipe' && <RecipeChooser onPick={({ id }) => add({ recipeId: id })} />}
      {source === 'Timer' && timer.fields}
      {source === 'Saved meal' && (
        <>
          <SavedMenus onAdded={onClose} />
          <Text tone="muted">To keep a meal for next time, choose Save meal from its menu.</Text>
        </>
      )}
    </Sheet>
  );
}
