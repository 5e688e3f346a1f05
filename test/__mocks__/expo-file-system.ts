import { phone } from '@test/phone';

const FOLDER = 'folder';

class Entry {
  constructor(...parts) {
    this.uri = parts.map((part) => part.uri ?? part).join('/');
  }
  get name() {
    return this.uri.split('/').at(-1);
  }
  get exists() {
    return phone.files.has(this.uri) || Object.values(Paths).some(({ uri }) => uri === this.uri);
  }
  get parentDirectory() {
    return new Directory(this.uri.slice(0, this.uri.lastIndexOf('/')));
  }
  mustExist() {
    if (!this.exists) throw new Error(`${this.uri} does not exist`);
  }
  delete() {
    this.mustExist();
    for (const uri of phone.files.keys()) {
      if (uri === this.uri || uri.startsWith(`${this.uri}/`)) phone.files.delete(uri);
    }
  }
}

export const FileMode = { ReadOnly: 'r', WriteOnly: 'w' };

export class Directory extends Entry {
  static pickDirectoryAsync = jest.fn(async () => {
    const folder = new Directory('file:///picked');
    folder.create({ idempotent: true });
    return folder;
  });
  createFile(name) {
    const file = new File(this, name);
    file.create();
    return file;
  }
  create({ idempotent = false } = {}) {
    if (this.exists && !idempotent) throw new Error(`${this.uri} already exists`);
    phone.files.set(this.uri, FOLDER);
  }
  list() {
    this.mustExist();
    return [...phone.files]
      .map(([uri, content]) => (content === FOLDER ? new Directory(uri) : new File(uri)))
      .filter((entry) => entry.parentDirectory.uri === this.uri);
  }
}

export class File extends Entry {
  get size() {
    return phone.files.get(this.uri)?.length ?? 0;
  }
  create() {
    this.parentDirectory.mustExist();
    if (this.exists) throw new Error(`${this.uri} already exists`);
    phone.files.set(this.uri, new Uint8Array());
  }
  open() {
    this.mustExist();
    let offset = 0;
    return {
      readBytes: async (length) => phone.files.get(this.uri).slice(offset, (offset += length)),
      writeBytes: (bytes) => this.write(bytes, { append: true }),
      close() {},
    };
  }
  async bytes() {
    this.mustExist();
    return phone.files.get(this.uri);
  }
  async write(content, { append = false } = {}) {
    this.parentDirectory.mustExist();
    const before = (append && phone.files.get(this.uri)) || [];
    phone.files.set(this.uri, Uint8Array.from([...before, ...Buffer.from(content)]));
  }
  async move(target, { overwrite = false } = {}) {
    if (target.exists && !overwrite) throw new Error(`${target.uri} already exists`);
    await target.write(await this.bytes());
    this.delete();
    this.uri = target.uri;
  }
}

export const Paths = {
  document: new Directory('file:///documents'),
  cache: new Directory('file:///cache'),
};
