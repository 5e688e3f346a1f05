import { useQueryClient } from '@tanstack/react-query';

import type { Store } from '@/data/store';
import { toastFailure } from '@/ui';

import { explainFailure } from './explainFailure';
import { useStore } from './useStoreQuery';

export type Outcome<Value = void> = { ok: true; value: Value } | { ok: false };

/**
 * Binds a repository function to the store. The result never rejects: a failure is shown to the
 * cook and comes back as `{ ok: false }`. Either way, the queries under `topics` are read again.
 */
export function useWrite<Args extends unknown[], Value>(
  write: (store: Store, ...args: Args) => Promise<Value>,
  topics: readonly string[],
): (...args: Args) => Promise<Outcome<Value>> {
  const store = useStore();
  const client = useQueryClient();

  function refresh(topic: string): void {
    // Invalidating alone would let a first read that began before the write stand.
    void client.cancelQueries({ queryKey: [topic] });
    void client.invalidateQueries({ queryKey: [topic] });
  }

  return (...args) =>
    write(store, ...args)
      .then(
        (value): Outcome<Value> => ({ ok: true, value }),
        (error: unknown): Outcome<Value> => {
          toastFailure(`Not saved. ${explainFailure(error)}`);
          return { ok: false };
        },
      )
      .finally(() => topics.forEach(refresh));
}
