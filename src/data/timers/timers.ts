import type { Timer, TimerItem } from '@/domain/timers/types';

import { transact, type Store } from '../store';

/** Each changed timer by its id, with null for one that was deleted. */
export type TimerChanges = ReadonlyMap<string, Timer | null>;

export async function listTimers(store: Store): Promise<Timer[]> {
  const rows = await store.db.selectFrom('timer').selectAll().execute();
  return rows.map((row) => ({
    ...row,
    followOn: JSON.parse(row.followOn ?? 'null') as TimerItem | null,
  }));
}

export function writeTimers(store: Store, changes: TimerChanges): Promise<void> {
  const deletedIds = [...changes.keys()].filter((id) => changes.get(id) === null);
  const rows = [...changes.values()]
    .filter((timer) => timer !== null)
    .map((timer) => ({ ...timer, followOn: timer.followOn && JSON.stringify(timer.followOn) }));

  async function write({ db }: Store): Promise<void> {
    if (deletedIds.length > 0) await db.deleteFrom('timer').where('id', 'in', deletedIds).execute();
    if (rows.length > 0) await db.replaceInto('timer').values(rows).execute();
  }
  // The cook is waiting, and one statement is one trip to the database where a transaction is three.
  return deletedIds.length > 0 && rows.length > 0 ? transact(store, write) : write(store);
}
