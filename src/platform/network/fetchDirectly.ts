import { joinBytes } from '@/domain/files/bytes';
import { FETCH_LIMITS } from '@/domain/relay/protocol';

import type { Transport } from './types';

/** The bytes of a body, or null as soon as there are too many. */
async function readWithinLimit(body: Response['body']): Promise<Uint8Array | null> {
  const chunks: Uint8Array[] = [];
  let size = 0;
  const reader = body?.getReader();
  for (let chunk = await reader?.read(); chunk?.value; chunk = await reader?.read()) {
    chunks.push(chunk.value);
    size += chunk.value.length;
    if (size > FETCH_LIMITS.maxBytes) return null;
  }
  return joinBytes(chunks);
}

/** On phones the global `fetch` is Expo's, which streams a body. */
export const fetchDirectly: Transport = async (url, { signal, headers }) => {
  const response = await fetch(url, { signal, credentials: 'omit', headers });
  const bytes = await readWithinLimit(response.body);
  if (!bytes) return { outcome: 'tooLarge' };
  const contentType = response.headers.get('content-type') ?? '';
  return { outcome: 'ok', url: response.url || url, status: response.status, contentType, bytes };
};
