import { startNew } from '@/domain/timers/timerList';
import { openSqlite, openTestStore } from '@test/store';

import { transact } from '../store';
import { liveTimersOf, SLOW_WRITE_MS } from './liveTimers';
import { deletePreset, listPresets, savePreset } from './presets';
import { listTimers } from './timers';

async function openTimers() {
  const sqlite = openSqlite();
  const store = await openTestStore({ sqlite });
  const live = liveTimersOf(store).getState;
  await live().load();
  const add = (label, more = {}, onSlow?) =>
    live().replace(
      startNew(live().latest(), { label, durationSec: 60, ...more }, label, store.now()),
      onSlow,
    );
  return { sqlite, store, live, add };
}

const labels = (timers) => timers.map(({ label }) => label).sort();

test('a timer is read back as it was written, and a deleted one is gone', async () => {
  const { store, live, add } = await openTimers();
  await add('Roast', { minSec: 30, dish: 'Lamb', followOn: { label: 'Rest', durationSec: 900 } });
  expect(await listTimers(store)).toEqual(live().timers);

  await live().replace([]);
  expect(await listTimers(store)).toEqual([]);
});

test('reading again follows a database that has been replaced', async () => {
  const { store, live, add } = await openTimers();
  await add('Eggs');
  await store.db.updateTable('timer').set({ id: 'restored', label: 'Rice' }).execute();
  await live().load();
  expect(labels(live().timers)).toEqual(['Rice']);
});

test('a timer whose write fails keeps running, and is saved with the next change', async () => {
  const { sqlite, store, live, add } = await openTimers();
  await sqlite.execute('pragma query_only = on');
  await expect(add('Eggs')).rejects.toThrow('readonly');
  await live().load();
  expect(live().timers).toMatchObject([{ label: 'Eggs', state: 'running' }]);

  await sqlite.execute('pragma query_only = off');
  await add('Toast');
  expect(labels(await listTimers(store))).toEqual(['Eggs', 'Toast']);
});

test('changes show only once they are written, and none is dropped meanwhile', async () => {
  const { store, live, add } = await openTimers();
  const written = [add('Eggs'), add('Rice')];
  written.push(
    live().replace(
      live()
        .latest()
        .filter(({ id }) => id !== 'Eggs'),
    ),
    add('Toast'),
  );
  expect(live().timers).toEqual([]);

  await Promise.all(written);
  expect(labels(live().timers)).toEqual(['Rice', 'Toast']);
  expect(labels(await listTimers(store))).toEqual(['Rice', 'Toast']);
});

test('a change during a long transaction shows with a warning, and outlives its rollback', async () => {
  const { store, live, add } = await openTimers();
  const warn = jest.fn();
  let written;
  jest.useFakeTimers();
  const restore = transact(store, async () => {
    written = add('Eggs', {}, warn);
    await jest.advanceTimersByTimeAsync(SLOW_WRITE_MS);
    jest.useRealTimers();
    expect(labels(live().timers)).toEqual(['Eggs']);
    expect(warn).toHaveBeenCalledTimes(1);
    throw new Error('damaged backup');
  });
  await expect(restore).rejects.toThrow('damaged backup');
  await written;
  expect(labels(await listTimers(store))).toEqual(['Eggs']);
});

test('saving a meal under a name in use replaces that meal', async () => {
  const { store } = await openTimers();
  const items = [{ label: 'Beef', durationSec: 5400 }];
  await savePreset(store, { name: 'Sunday roast', items: [] });
  await savePreset(store, { name: ' SUNDAY ROAST ', items });
  const presets = await listPresets(store);
  expect(presets).toMatchObject([{ name: 'SUNDAY ROAST', items }]);

  await deletePreset(store, presets[0].id);
  expect(await listPresets(store)).toEqual([]);
});
