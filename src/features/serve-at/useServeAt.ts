import { useQueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';

import type { Store } from '@/data/store';
import type { MealDraft } from '@/domain/serve-at/menu';
import type { ServeAtRequest } from '@/domain/serve-at/request';
import { useWrite } from '@/features/storage';

import { DRAFT_KEY } from './keys';
import { SERVE_AT_ROUTE } from './routes';

/** A recipe's page should not have to load the drafting of stages in order to open. */
async function addToDraft(store: Store, request: ServeAtRequest): Promise<MealDraft> {
  return (await import('@/data/serve-at/meals')).addToDraft(store, request);
}

/** The way into Serve at from other screens. It opens on the new meal, never on the one before. */
export function useServeAt(): (request: ServeAtRequest) => Promise<void> {
  const client = useQueryClient();
  const add = useWrite(addToDraft, []);
  return async (request) => {
    const outcome = await add(request);
    if (!outcome.ok) return;
    client.setQueryData(DRAFT_KEY, outcome.value);
    router.navigate(SERVE_AT_ROUTE, { withAnchor: true });
  };
}
