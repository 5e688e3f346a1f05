import { create } from 'zustand';

import { startEdit } from '@/data/recipes/edits';
import type { Store } from '@/data/store';
import { formFor } from '@/domain/recipe/form';
import type { RecipeDraft } from '@/domain/recipe/types';
import { useWrite } from '@/features/storage';
import { photos } from '@/platform/photos';

import { useOpenEditor } from './editorStart';

/** The pictures behind the newest draft. */
export const useScans = create<{ editId?: string; scans?: string[] }>(() => ({}));

async function keepDraft(store: Store, draft: RecipeDraft): Promise<string> {
  return startEdit(store, formFor(draft, draft.photo ? await photos.save(draft.photo) : null));
}

/**
 * Opens the editor on a draft, beside any pictures that it was read from. Resolves to false, having
 * said why, if it could not be kept.
 */
export function useOpenDraft(): (draft: RecipeDraft, scans?: string[]) => Promise<boolean> {
  const keep = useWrite(keepDraft, ['edits']);
  const openEditor = useOpenEditor();
  return async (draft, scans) => {
    const kept = await keep(draft);
    if (!kept.ok) return false;
    useScans.setState({ editId: kept.value, scans });
    await openEditor(kept.value, 'replace');
    return true;
  };
}
