import { toBase64 } from '@exodus/bytes/base64.js';
import { createStore, delMany, get, keys, set } from 'idb-keyval';

import { paintJpeg } from '../canvas/paintJpeg';
import type { PhotoFiles } from './types';

const JPEG = 'image/jpeg';

const stores = {
  full: createStore('photos', 'files'),
  thumbnail: createStore('thumbnails', 'files'),
};

function toBlob(bytes: Uint8Array): Blob {
  return new Blob([bytes as Uint8Array<ArrayBuffer>], { type: JPEG });
}

export const photoFiles: PhotoFiles = {
  async shrink(source, maxSidePx, quality) {
    const original =
      typeof source === 'string' ? await (await fetch(source)).blob() : toBlob(source);
    const image = await createImageBitmap(original);
    const scale = Math.min(1, maxSidePx / Math.max(image.width, image.height));
    return paintJpeg(image.width * scale, image.height * scale, quality, (context) =>
      context.drawImage(image, 0, 0, context.canvas.width, context.canvas.height),
    ).finally(() => image.close());
  },
  // Not as blobs, each of which costs a file and a round trip to the browser's own process.
  write: (size, name, bytes) => set(name, bytes, stores[size]),
  read: async (name) => (await get<Uint8Array>(name, stores.full)) ?? null,
  async address(size, name) {
    const bytes = await get<Uint8Array>(name, stores[size]);
    // For a blob's address the page would stand still through that round trip.
    return bytes ? `data:${JPEG};base64,${toBase64(bytes)}` : null;
  },
  list: () => keys<string>(stores.full),
  remove: (size, names) => delMany(names, stores[size]),
};
