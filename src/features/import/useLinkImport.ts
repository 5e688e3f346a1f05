import { useFocusEffect } from 'expo-router';
import { use, useCallback, useState } from 'react';

import { findImported, findSavedCopy, type ImportedRecipe } from '@/data/import/findImported';
import type { Store } from '@/data/store';
import { siteOf } from '@/domain/import/address';
import type { ImportFailure, LinkImport, LinkRequest } from '@/domain/import/link/importLink';
import { findLink } from '@/domain/import/link/links';
import { linkRequestFor } from '@/domain/search/source';
import { useOpenDraft } from '@/features/recipes/editor/useOpenDraft';
import { SearchSources } from '@/features/search/sources';
import { explainFailure, useStore } from '@/features/storage';
import { download } from '@/platform/network';
import { toast, toastFailure, useCancellable } from '@/ui';

type SavedBefore = { outcome: 'savedBefore'; recipe: ImportedRecipe };

type LinkStatus =
  | { phase: 'idle' }
  | { phase: 'reading'; site: string }
  | { phase: 'savedBefore'; recipe: ImportedRecipe }
  | { phase: 'failed'; cause: ImportFailure };

interface LinkImporter {
  status: LinkStatus;
  /** Imports the link in a text. With `again`, also one that is already a saved recipe. */
  start: (text: string, options?: { again: boolean }) => void;
  /** Stops the import that is running, and clears the last one's message. */
  reset: () => void;
}

const IDLE: LinkStatus = { phase: 'idle' };

/** The page reader and its HTML parser are loaded on first use. */
async function importFrom(request: LinkRequest, signal: AbortSignal): Promise<LinkImport> {
  const { importLink } = await import('@/domain/import/link/importLink');
  return importLink(request, download, signal);
}

async function importUnlessSaved(
  store: Store,
  request: LinkRequest,
  signal: AbortSignal,
): Promise<LinkImport | SavedBefore> {
  const known = await findImported(store, request.url);
  if (known) return { outcome: 'savedBefore', recipe: known };
  const result = await importFrom(request, signal);
  // A short link shows where it leads only once it has been followed.
  const copy = result.outcome === 'ok' && (await findSavedCopy(store, result.draft));
  return copy ? { outcome: 'savedBefore', recipe: copy } : result;
}

export function useLinkImport(onImported: () => void): LinkImporter {
  const store = useStore();
  const sources = use(SearchSources);
  const openDraft = useOpenDraft();
  const [status, setStatus] = useState(IDLE);
  const job = useCancellable();

  const reset = useCallback(() => {
    job.cancel();
    setStatus(IDLE);
  }, [job]);
  // The editor must not open over another screen that the cook has gone to.
  useFocusEffect(useCallback(() => reset, [reset]));

  async function run(url: string, again: boolean, signal: AbortSignal): Promise<LinkStatus> {
    const request = await linkRequestFor(sources, url);
    const result = await (again
      ? importFrom(request, signal)
      : importUnlessSaved(store, request, signal));
    if (signal.aborted || result.outcome === 'cancelled') return IDLE;
    if (result.outcome === 'savedBefore') return { phase: 'savedBefore', recipe: result.recipe };
    if (result.outcome !== 'ok') return { phase: 'failed', cause: result.outcome };
    if (await openDraft(result.draft)) {
      onImported();
      toast(
        result.photoFailed
          ? 'Recipe found, but its photo could not be fetched'
          : 'Recipe found. Check it and save.',
      );
    }
    return IDLE;
  }

  function start(text: string, { again } = { again: false }): void {
    reset();
    const url = findLink(text);
    if (!url) return setStatus({ phase: 'failed', cause: 'badAddress' });
    const signal = job.begin();
    setStatus({ phase: 'reading', site: siteOf(url) });
    void run(url, again, signal)
      .catch((error: unknown) => {
        toastFailure(`Not imported. ${explainFailure(error)}`);
        return IDLE;
      })
      .then((next) => signal.aborted || setStatus(next));
  }

  return { status, start, reset };
}
