import {
  useQueryClient,
  useSuspenseQuery,
  type UseSuspenseQueryOptions,
} from '@tanstack/react-query';

import { changeSettings, readSettings } from '@/data/settings/settings';
import type { Store } from '@/data/store';
import { defaultSettings } from '@/domain/settings/defaults';
import type { Settings } from '@/domain/settings/types';
import { useStore, useWrite, type Outcome } from '@/features/storage';
import { deviceLocale } from '@/platform/locale';

const queryKey = ['settings'];

export function settingsQuery(store: Store): UseSuspenseQueryOptions<Settings> {
  return { queryKey, queryFn: () => readSettings(store, defaultSettings(deviceLocale().region)) };
}

/** The settings are read before the first screen, so this never waits. */
export function useSettings(): Settings {
  return useSuspenseQuery(settingsQuery(useStore())).data;
}

/** As a function, a change is given the settings as all earlier changes have left them. */
type Change = Partial<Settings> | ((settings: Settings) => Partial<Settings>);

let lastChange: Promise<unknown> = Promise.resolve();

function inTurn(change: () => Promise<Outcome>): Promise<Outcome> {
  const outcome = lastChange.then(change, change);
  lastChange = outcome;
  return outcome;
}

/** A change shows once it is stored. */
export function useChangeSettings(): (change: Change) => Promise<Outcome> {
  const client = useQueryClient();
  const query = settingsQuery(useStore());
  const write = useWrite(changeSettings, []);

  async function apply(change: Change): Promise<Outcome> {
    const changes =
      typeof change === 'function' ? change(await client.ensureQueryData(query)) : change;
    const outcome = await write(changes);
    if (outcome.ok) client.setQueryData<Settings>(queryKey, (old) => old && { ...old, ...changes });
    return outcome;
  }

  return (change) => inTurn(() => apply(change));
}
