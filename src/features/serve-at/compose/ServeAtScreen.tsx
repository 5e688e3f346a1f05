import Plus from 'lucide-react-native/icons/plus';
import Utensils from 'lucide-react-native/icons/utensils';
import { useState, type ReactElement } from 'react';

import { useKeepScreenOn } from '@/features/timers/useKeepScreenOn';
import { Button, EmptyState, Screen } from '@/ui';

import { useDraft } from '../useDraft';
import { AddDishSheet } from './AddDishSheet';
import { MealPreview } from './MealPreview';
import { SavedMenus } from './SavedMenus';

export function ServeAtScreen(): ReactElement {
  useKeepScreenOn();
  const draft = useDraft();
  const [adding, setAdding] = useState(false);
  const add = (): void => setAdding(true);

  if (!draft) return <Screen title="Serve at" back="/timers" />;
  return (
    <>
      {draft.menu.dishes.length > 0 ? (
        <MealPreview draft={draft} onAdd={add} />
      ) : (
        <NoDishes onAdd={add} />
      )}
      {adding && <AddDishSheet onClose={() => setAdding(false)} />}
    </>
  );
}

function NoDishes({ onAdd }: { onAdd: () => void }): ReactElement {
  return (
    <Screen title="Serve at" back="/timers">
      <EmptyState
        icon={Utensils}
        title="Everything ready at once"
        message="Pick the dishes and a time. You get a plan for one pair of hands, and an alarm for each step."
      >
        <Button label="Add dish" kind="primary" icon={Plus} onPress={onAdd} />
      </EmptyState>
      <SavedMenus />
    </Screen>
  );
}
