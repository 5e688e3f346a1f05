import Bookmark from 'lucide-react-native/icons/bookmark';
import FolderOpen from 'lucide-react-native/icons/folder-open';
import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactElement } from 'react';

import { deletePreset, listPresets, savePreset } from '@/data/timers/presets';
import { formatDuration } from '@/domain/duration/format';
import { fold } from '@/domain/text/words';
import { notYetReady } from '@/domain/timers/timerList';
import type { Timer, TimerItem, TimerPreset } from '@/domain/timers/types';
import { useStoreQuery, useWrite, type Outcome } from '@/features/storage';
import { Button, IconButton, ListRow, PromptSheet, Row, Ruled, Sheet, Text, toast } from '@/ui';

import { useTimerActions } from '../useTimerActions';

const TOPIC = ['timerPresets'];
const LABEL_LENGTH = 30;

function describe({ label, durationSec }: TimerItem): string {
  const length = formatDuration(durationSec);
  if (label.startsWith(length)) return length;
  return `${label.length > LABEL_LENGTH ? `${label.slice(0, LABEL_LENGTH)}…` : label} ${length}`;
}

/** Save as meal and Load meal, with their sheets. */
export function SavedMeals({ timers }: { timers: readonly Timer[] }): ReactElement {
  const [sheet, setSheet] = useState<'save' | 'load' | null>(null);
  const { data: meals = [] } = useStoreQuery(TOPIC, listPresets);
  const write = useWrite(savePreset, TOPIC);
  const erase = useWrite(deletePreset, TOPIC);
  const { add } = useTimerActions();
  const close = (): void => setSheet(null);

  async function save(name: string): Promise<Outcome> {
    const replaced = meals.find((meal) => fold(meal.name) === fold(name));
    const outcome = await write({ name, items: [...timers].reverse() });
    if (!outcome.ok) return outcome;
    if (replaced) toast(`Replaced “${name}”`, { label: 'Undo', onPress: () => write(replaced) });
    else toast(`Saved “${name}”`);
    return outcome;
  }

  function load(meal: TimerPreset): void {
    if (!add(notYetReady(timers, meal.items))) return;
    close();
    toast(`“${meal.name}” is ready to start`);
  }

  async function remove(meal: TimerPreset): Promise<void> {
    if (!(await erase(meal.id)).ok) return;
    close();
    toast(`Deleted “${meal.name}”`, { label: 'Undo', onPress: () => write(meal) });
  }

  return (
    <Row wrap>
      {timers.length > 0 && (
        <Button label="Save as meal" icon={Bookmark} grow onPress={() => setSheet('save')} />
      )}
      <Button label="Load meal" icon={FolderOpen} grow onPress={() => setSheet('load')} />
      <PromptSheet
        open={sheet === 'save'}
        title="Save as meal"
        label="Meal name"
        placeholder="Sunday roast"
        onSubmit={save}
        onClose={close}
      />
      <Sheet open={sheet === 'load'} title="Load meal" onClose={close}>
        <Text tone="muted">
          {meals.length > 0
            ? 'A meal’s timers arrive ready to start, together or one by one.'
            : 'No saved timers yet. Set those for a meal, then choose Save as meal. Serve at keeps its own meals.'}
        </Text>
        <Ruled>
          {meals.map((meal) => (
            <ListRow
              key={meal.id}
              variant="title"
              title={meal.name}
              detail={meal.items.map(describe).join(' · ')}
              onPress={() => load(meal)}
              trailing={
                <IconButton
                  icon={Trash}
                  tone="muted"
                  label={`Delete ${meal.name}`}
                  onPress={() => remove(meal)}
                />
              }
            />
          ))}
        </Ruled>
      </Sheet>
    </Row>
  );
}
