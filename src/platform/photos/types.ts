export type PhotoSize = 'full' | 'thumbnail';

/** An image file's bytes, or its local address (file:, content:, blob: or data:). */
export type ImageSource = Uint8Array | string;

export interface PhotoLink {
  uri: string;
  /** To be called when the photo is no longer shown. */
  release?(): void;
}

/** Where one platform keeps photo files. */
export interface PhotoFiles {
  /** Decodes, fits within `maxSidePx` and encodes as JPEG, which leaves EXIF data behind. */
  shrink(source: ImageSource, maxSidePx: number, quality: number): Promise<Uint8Array>;
  write(size: PhotoSize, name: string, bytes: Uint8Array): Promise<void>;
  read(name: string): Promise<Uint8Array | null>;
  address(size: PhotoSize, name: string): Promise<string | null>;
  list(): Promise<string[]>;
  remove(size: PhotoSize, names: string[]): Promise<void>;
}
