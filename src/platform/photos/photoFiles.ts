import { Directory, File, Paths } from 'expo-file-system';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';

import { newId } from '../ids';
import type { PhotoFiles, PhotoSize } from './types';

/** Thumbnails can be made again, so they stay out of the phone's own backup. */
function folder(size: PhotoSize): Directory {
  return size === 'full'
    ? new Directory(Paths.document, 'photos')
    : new Directory(Paths.cache, 'thumbnails');
}

function discard(file: File): void {
  if (file.exists) file.delete();
}

async function shrinkFile(uri: string, maxSidePx: number, compress: number): Promise<Uint8Array> {
  const context = ImageManipulator.manipulate(uri, { maxWidth: maxSidePx, maxHeight: maxSidePx });
  const image = await context.renderAsync().finally(() => context.release());
  const saved = await image
    .saveAsync({ format: SaveFormat.JPEG, compress })
    .finally(() => image.release());
  const file = new File(saved.uri);
  return file.bytes().finally(() => discard(file));
}

export const photoFiles: PhotoFiles = {
  async shrink(source, maxSidePx, quality) {
    if (typeof source === 'string') return shrinkFile(source, maxSidePx, quality);
    const file = new File(Paths.cache, newId());
    try {
      await file.write(source);
      return await shrinkFile(file.uri, maxSidePx, quality);
    } finally {
      discard(file);
    }
  },
  async write(size, name, bytes) {
    folder(size).create({ idempotent: true });
    // Written aside and moved, so that a killed app leaves no half file under the real name.
    const partial = new File(Paths.cache, newId());
    await partial.write(bytes);
    await partial.move(new File(folder(size), name), { overwrite: true });
  },
  async read(name) {
    const file = new File(folder('full'), name);
    return file.exists ? file.bytes() : null;
  },
  address(size, name) {
    const file = new File(folder(size), name);
    return Promise.resolve(file.exists ? file.uri : null);
  },
  list() {
    const photos = folder('full');
    return Promise.resolve(photos.exists ? photos.list().map((file) => file.name) : []);
  },
  remove(size, names) {
    for (const name of names) discard(new File(folder(size), name));
    return Promise.resolve();
  },
};
