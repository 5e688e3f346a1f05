import { PHOTO_SIDE_PX } from '@/domain/storage/photos';

import { newId } from '../ids';
import { photoFiles } from './photoFiles';
import type { ImageSource, PhotoLink, PhotoSize } from './types';

const MAX_SIDE_PX: Record<PhotoSize, number> = { full: PHOTO_SIDE_PX, thumbnail: 560 };
const JPEG_QUALITY = 0.8;
const THUMBNAIL_AFTER_MS = 1000;
const RECENT_THUMBNAILS = 48;

/** Thumbnails are made one at a time, since each needs a whole photo decoded. */
let thumbnailQueue = Promise.resolve();

/** Photos stored or read since launch. The row that will refer to one may not be written yet. */
const fresh = new Set<string>();

/** The addresses of the thumbnails that were last opened, oldest first. */
const recent = new Map<string, string>();

function remember(name: string, uri: string): void {
  recent.delete(name);
  recent.set(name, uri);
  const [oldest] = recent.keys();
  if (oldest && recent.size > RECENT_THUMBNAILS) recent.delete(oldest);
}

/** A thumbnail that can be shown without a wait, so that a photo does not blink when it moves. */
function atHand(name: string): string | undefined {
  return recent.get(name);
}

/** Stores bytes as they are. For photos that this app has already shrunk. */
async function put(bytes: Uint8Array, name = `${newId()}.jpg`): Promise<string> {
  fresh.add(name);
  await photoFiles.write('full', name, bytes);
  return name;
}

/** Shrinks and stores an image. Gives its file name, or `null` if it is no readable image. */
async function save(source: ImageSource): Promise<string | null> {
  const bytes = await photoFiles.shrink(source, MAX_SIDE_PX.full, JPEG_QUALITY).catch(() => null);
  return bytes && put(bytes);
}

async function makeThumbnail(name: string, uri: string): Promise<void> {
  const bytes = await photoFiles.shrink(uri, MAX_SIDE_PX.thumbnail, JPEG_QUALITY);
  await photoFiles.write('thumbnail', name, bytes);
}

/** The photo itself, in place of a thumbnail. One is made for next time if it stays in sight. */
function standIn(name: string, uri: string): PhotoLink {
  let shown = true;
  const wait = setTimeout(() => {
    thumbnailQueue = thumbnailQueue
      .then(() => (shown ? makeThumbnail(name, uri) : undefined))
      // With no room for a thumbnail, the photo goes on standing in.
      .catch(() => {});
  }, THUMBNAIL_AFTER_MS);
  return {
    uri,
    release() {
      shown = false;
      clearTimeout(wait);
    },
  };
}

/** An address to show a photo from, or `null` if it is missing. */
async function open(name: string, size: PhotoSize): Promise<PhotoLink | null> {
  const ready = await photoFiles.address(size, name);
  if (ready && size === 'thumbnail') remember(name, ready);
  if (ready) return { uri: ready };
  const full = size === 'thumbnail' && (await photoFiles.address('full', name));
  return full ? standIn(name, full) : null;
}

async function remove(names: string[]): Promise<void> {
  for (const name of names) recent.delete(name);
  // Photos go first: a restore that found one still there would count on it.
  await photoFiles.remove('full', names);
  await photoFiles.remove('thumbnail', names);
}

/** Deletes photos from earlier launches that are not in use. */
async function sweep(inUse: ReadonlySet<string>): Promise<void> {
  const names = await photoFiles.list();
  await remove(names.filter((name) => !inUse.has(name) && !fresh.has(name)));
}

function read(name: string): Promise<Uint8Array | null> {
  fresh.add(name);
  return photoFiles.read(name);
}

/** Stored photos, each known by a file name. */
export const photos = { save, put, open, atHand, read, remove, sweep };
