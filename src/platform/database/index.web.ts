import { openAsync } from '@op-engineering/op-sqlite';

import { databaseName, type Database } from './types';

const DATABASE_LOCK = 'kitchen.sqlite';
const WORK_LOCK = 'long work';
const SET_ASIDE_KEY = 'databasesSetAside';

const handover = new BroadcastChannel(DATABASE_LOCK);

function countSetAside(): number {
  return Number(localStorage.getItem(SET_ASIDE_KEY));
}

/** Resolves with whether the lock was granted. It is then held for as long as the page lives. */
function takeLock(options: LockOptions): Promise<boolean> {
  return new Promise((resolve, reject) => {
    navigator.locks
      .request(DATABASE_LOCK, options, (lock) => {
        resolve(lock !== null);
        return lock && new Promise<never>(() => {});
      })
      .catch(reject);
  });
}

export const database: Database = {
  async open(onInUse) {
    if (!isSecureContext) {
      throw new Error('Browsers store data only for pages on HTTPS or localhost.');
    }
    // SQLite's file handles are exclusive, so only one tab may open the database.
    if (!(await takeLock({ ifAvailable: true }))) {
      onInUse();
      await takeLock({});
    }
    // Reloading ends the worker that holds the files, and puts this tab last in the queue.
    handover.onmessage = () => navigator.locks.request(WORK_LOCK, () => location.reload());
    void navigator.storage.persist();
    const sqlite = await openAsync({ name: databaseName(countSetAside()) });
    // Here, making and deleting the journal would each flush the disk once more.
    await sqlite.execute('pragma journal_mode = truncate');
    return sqlite;
  },
  async setAside() {
    const count = countSetAside() + 1;
    // If no new file can be made, the present one stays in use.
    await openAsync({ name: databaseName(count) });
    localStorage.setItem(SET_ASIDE_KEY, String(count));
    location.assign('/more/backup');
  },
  async holdFor(work) {
    const ask = (event: Event): void => event.preventDefault();
    return navigator.locks.request(WORK_LOCK, { mode: 'shared' }, () => {
      addEventListener('beforeunload', ask);
      return work().finally(() => removeEventListener('beforeunload', ask));
    });
  },
  takeOver: () => handover.postMessage('let go'),
  restart: () => location.reload(),
};
