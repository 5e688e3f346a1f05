import { create } from 'zustand';

import { startEdit } from '@/data/recipes/edits';
import type { Store } from '@/data/store';
import { formFor } from '@/domain/recipe/form';
import type { RecipeDraft } from '@/domain/recipe/types';
import { useWrite } from '@/features/storage';
import { photos } from '@/platform/photos';

import { useOpenEditor } from './editorStart';

interface Options {
  /** Local addresses of the pictures that the draft was read from, to show beside it. */
  scans?: string[];
  /** Back from the editor returns to the present screen, as a list of search results needs. */
  keepScreen?: boolean;
}

/** The pictures behind the newest draft. */
export const useScans = create<{ editId?: string; scans?: string[] }>(() => ({}));

async function keepDraft(store: Store, draft: RecipeDraft): Promise<string> {
  return startEdit(store, formFor(draft, draft.photo ? await photos.save(draft.photo) : null));
}

/** Opens the editor on a draft. Resolves to false, having said why, if it could not be kept. */
export function useOpenDraft(): (draft: RecipeDraft, options?: Options) => Promise<boolean> {
  const keep = useWrite(keepDraft, ['edits']);
  const openEditor = useOpenEditor();
  return async (draft, options = {}) => {
    const kept = await keep(draft);
    if (!kept.ok) return false;
    useScans.setState({ editId: kept.value, scans: options.scans });
    await openEditor(kept.value, options.keepScreen ? 'navigate' : 'replace');
    return true;
  };
}
