import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, FileMode, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

import type { Files, OutgoingFile } from './types';

const CHUNK_BYTES = 4_000_000;

/** `File.bytes` needs twice the file's size on Android's Java heap, which is small. */
async function readInChunks(file: File): Promise<Uint8Array> {
  const bytes = new Uint8Array(file.size);
  const handle = file.open(FileMode.ReadOnly);
  try {
    for (let offset = 0; offset < bytes.length; offset += CHUNK_BYTES) {
      bytes.set(await handle.readBytes(CHUNK_BYTES), offset);
    }
    return bytes;
  } finally {
    handle.close();
  }
}

async function fill(file: File, { produce }: OutgoingFile): Promise<void> {
  try {
    const handle = file.open(FileMode.WriteOnly);
    await produce((chunk) => handle.writeBytes(chunk)).finally(() => handle.close());
  } catch (error) {
    file.delete();
    throw error;
  }
}

/** The picker rejects when it is closed, with another code on each system. */
function pickFolder(): Promise<Directory | null> {
  return Directory.pickDirectoryAsync().catch((error: unknown) => {
    if (String(error).includes('cancelled by the user')) return null;
    throw error;
  });
}

export const files: Files = {
  async pick({ multiple = false } = {}) {
    const { assets } = await getDocumentAsync({ multiple, copyToCacheDirectory: true });
    return (assets ?? []).map(({ name, uri }) => {
      const copy = new File(uri);
      return {
        name,
        size: copy.size,
        bytes: () => readInChunks(copy).finally(() => copy.delete()),
      };
    });
  },
  async save(outgoing) {
    const folder = await pickFolder();
    if (folder) await fill(folder.createFile(outgoing.name, outgoing.mimeType), outgoing);
    return !!folder;
  },
  async share(outgoing) {
    // The receiving app may read the file after the sheet has closed, so it stays until the next.
    const folder = new Directory(Paths.cache, 'outgoing');
    if (folder.exists) folder.delete();
    folder.create();
    const file = new File(folder, outgoing.name);
    file.create();
    await fill(file, outgoing);
    await shareAsync(file.uri, { mimeType: outgoing.mimeType, dialogTitle: outgoing.name });
  },
};
