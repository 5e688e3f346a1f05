import { loneLink } from '@/domain/import/link/links';
import { keepText } from '@/features/storage';
import { takeSharedText } from '@/platform/incoming-share';
import { toast } from '@/ui';

import { PASTED_TEXT } from './pastedText';

/** Sends a link from the system share sheet to link import, and longer text to Paste text. */
export function routeForSystemPath({ path }: { path: string }): string {
  const shared = takeSharedText(path);
  if (shared === null) return path;
  if (!shared) return '/';
  const link = loneLink(shared);
  if (link) return `/import/link?url=${encodeURIComponent(link)}`;
  keepText(PASTED_TEXT, (typed) => {
    const undo = { label: 'Undo', onPress: () => keepText(PASTED_TEXT, typed) };
    if (typed && typed !== shared) toast('Your earlier text was replaced', undo);
    return shared;
  });
  return '/import/paste';
}
