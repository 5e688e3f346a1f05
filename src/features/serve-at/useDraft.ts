import { changeDraft, readDraft } from '@/data/serve-at/meals';
import type { MealDraft } from '@/domain/serve-at/menu';
import { useStoreQuery, useWrite, type Outcome } from '@/features/storage';

import { DRAFT_KEY, SERVE_AT } from './keys';

export function useDraft(): MealDraft | undefined {
  // A draft lapses with time, so it is read afresh whenever a screen opens on it.
  return useStoreQuery(DRAFT_KEY, readDraft, { staleTime: 0 }).data;
}

export function useChangeDraft(): (
  change: (draft: MealDraft) => Partial<MealDraft>,
) => Promise<Outcome<MealDraft>> {
  return useWrite(changeDraft, [SERVE_AT]);
}
