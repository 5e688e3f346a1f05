import Bookmark from 'lucide-react-native/icons/bookmark';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Share from 'lucide-react-native/icons/share';
import { useState, type ReactElement } from 'react';

import { saveMeal } from '@/data/serve-at/meals';
import { shareText } from '@/domain/serve-at/shareText';
import type { Timetable } from '@/domain/serve-at/timetable';
import { shareAsText } from '@/features/sharing/shareAsText';
import { useWrite, type Outcome } from '@/features/storage';
import { IconButton, MenuSheet, PromptSheet, toast, type MenuItem } from '@/ui';

import { SERVE_AT } from '../keys';
import { useWording } from './useWording';

/** The header's menu: sharing and saving, then the screen's own items. */
export function PlanMenu({
  timetable,
  items,
}: {
  timetable: Timetable;
  items: MenuItem[];
}): ReactElement {
  const [sheet, setSheet] = useState<'menu' | 'name' | null>(null);
  const wording = useWording();
  const store = useWrite(saveMeal, [SERVE_AT]);
  const close = (): void => setSheet(null);
  const share = (): Promise<void> => shareAsText('Serve at', shareText(timetable, wording));

  async function save(name: string): Promise<Outcome<unknown>> {
    const outcome = await store(name, timetable.menu);
    if (!outcome.ok) return outcome;
    const old = outcome.value;
    if (old)
      toast(`Replaced “${name}”`, { label: 'Undo', onPress: () => store(old.name, old.menu) });
    else toast(`Saved “${name}”`);
    return outcome;
  }

  return (
    <>
      <IconButton icon={Ellipsis} label="More actions" onPress={() => setSheet('menu')} />
      <MenuSheet
        open={sheet === 'menu'}
        title="This meal"
        onClose={close}
        items={[
          { label: 'Share as text', icon: Share, onPress: share },
          { label: 'Save meal', icon: Bookmark, onPress: () => setSheet('name') },
          ...items,
        ]}
      />
      <PromptSheet
        open={sheet === 'name'}
        title="Save meal"
        label="Name"
        placeholder="Sunday roast"
        onClose={close}
        onSubmit={save}
      />
    </>
  );
}
