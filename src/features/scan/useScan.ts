import { useFocusEffect } from 'expo-router';
import { useCallback, useState } from 'react';

import { countDoubts } from '@/domain/recipe/form';
import type { RecipeDraft } from '@/domain/recipe/types';
import { countOf } from '@/domain/text/countOf';
import { useOpenDraft } from '@/features/recipes/editor/useOpenDraft';
import type { Reading } from '@/platform/ocr/types';
import { toast, useCancellable } from '@/ui';

import type { ScanResult } from './readPages';
import type { Problem } from './ScanProblem';
import type { Page } from './usePages';

interface Scan {
  /** How many pages have been read, with a fraction. Null unless a scan is running. */
  progress: number | null;
  start: (pages: Page[]) => void;
  cancel: () => void;
}

/** The recogniser and the layout rules are loaded on first use. */
async function read(pages: Page[], reading: Reading): Promise<ScanResult> {
  const { readPages } = await import('./readPages');
  return readPages(pages, reading);
}

function summaryOf(draft: RecipeDraft): string {
  const doubts = countDoubts(draft);
  return `Check ${doubts > 0 ? countOf(doubts, 'marked line') : 'the amounts'} against the photo.`;
}

export function useScan(onProblem: (problem: Problem, page?: Page) => void): Scan {
  const openDraft = useOpenDraft();
  const [progress, setProgress] = useState<number | null>(null);
  const job = useCancellable();

  const cancel = useCallback(() => {
    job.cancel();
    setProgress(null);
  }, [job]);
  // The editor must not open over another screen that the cook has gone to.
  useFocusEffect(useCallback(() => cancel, [cancel]));

  async function run(pages: Page[], signal: AbortSignal): Promise<void> {
    const onProgress = (done: number): unknown => signal.aborted || setProgress(done);
    const result = await read(pages, { signal, onProgress }).catch(() => null);
    if (signal.aborted || result?.outcome === 'cancelled') return;
    if (result?.outcome !== 'ok') onProblem(result?.outcome ?? 'readerFailed', result?.page);
    else if (await openDraft(result.draft, result.scans)) toast(summaryOf(result.draft));
    setProgress(null);
  }

  function start(pages: Page[]): void {
    setProgress(0);
    void run(pages, job.begin());
  }

  return { progress, start, cancel };
}
