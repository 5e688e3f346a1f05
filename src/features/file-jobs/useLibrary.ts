import { useQueryClient } from '@tanstack/react-query';

import type { Library } from '@/data/library';
import { useStore } from '@/features/storage';
import { photos } from '@/platform/photos';

export function useLibrary(): Library {
  return { store: useStore(), photos };
}

/** Has every screen read its data again, or only those of one topic. The alarms follow from that. */
export function useRefresh(): (topic?: string) => Promise<void> {
  const client = useQueryClient();
  return async (topic) => {
    const queries = { queryKey: topic ? [topic] : [] };
    await client.cancelQueries(queries);
    // A screen that is opened later would first show what was there before.
    client.removeQueries({ ...queries, type: 'inactive' });
    await client.invalidateQueries(queries);
  };
}
