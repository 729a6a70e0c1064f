/** The phone's files by address, what its share sheet was given, and what its picker will give. */
export const fakeFiles = {
  contents: new Map<string, string | Uint8Array>(),
  shared: [] as { name: string; content: string | Uint8Array }[],
  picked: null as string | null,
  isBroken: false,
  listings: 0,

  reset() {
    this.contents = new Map();
    this.shared = [];
    this.picked = null;
    this.isBroken = false;
    this.listings = 0;
  },
};

function contents() {
  if (fakeFiles.isBroken) throw new Error('The disk failed');
  return fakeFiles.contents;
}

class File {
  uri: string;

  constructor(...parts: (string | Directory)[]) {
    this.uri = parts.map((part) => (typeof part === 'string' ? part : part.uri)).join('/');
  }

  static async pickFileAsync() {
    if (fakeFiles.picked === null) return { result: null, canceled: true };
    fakeFiles.contents.set('picked', fakeFiles.picked);
    return { result: new File('picked'), canceled: false };
  }

  get exists() {
    return contents().has(this.uri);
  }
  get name() {
    return this.uri.split('/').at(-1);
  }
  /** Files stand in the order of their last write. */
  get lastModified() {
    return [...contents().keys()].indexOf(this.uri);
  }
  get size() {
    return contents().get(this.uri)?.length ?? 0;
  }
  create() {
    this.write('');
  }
  write(content: string | Uint8Array) {
    contents().delete(this.uri);
    contents().set(this.uri, content);
  }
  delete() {
    contents().delete(this.uri);
  }
  async bytes() {
    return contents().get(this.uri);
  }
  async arrayBuffer() {
    return Buffer.from(contents().get(this.uri)!);
  }
  async text() {
    return contents().get(this.uri);
  }
  async move(target: File) {
    target.write(contents().get(this.uri)!);
    contents().delete(this.uri);
  }
}

class Directory {
  uri: string;

  constructor(...parts: string[]) {
    this.uri = parts.join('/');
  }

  create() {}
  list() {
    fakeFiles.listings++;
    const uris = [...contents().keys()].filter((uri) => uri.startsWith(`${this.uri}/`));
    return uris.sort().map((uri) => new File(uri));
  }
}

export const fileSystem = { Directory, File, Paths: { document: 'document', cache: 'cache' } };

export const sharing = {
  async shareAsync(uri: string) {
    fakeFiles.shared.push({ name: uri.split('/').at(-1)!, content: contents().get(uri)! });
  },
};
