// Stand-ins for the phone's file system, printer and share sheet, written from their types.
import { device } from './device';

const CACHE = 'file:///cache';

/** Android's Expo Go prints outside the folders that a project may touch. */
export const printer = { folder: `${CACHE}/Print` };

class Path {
  uri: string;

  constructor(...parts: (string | Path)[]) {
    this.uri = parts.map((part) => (typeof part === 'string' ? part : part.uri)).join('/');
  }
}

class Directory extends Path {
  get exists() {
    return device.files.has(this.uri);
  }

  create() {
    if (this.exists) throw new Error(`${this.uri} already exists`);
    device.files.set(this.uri, '');
  }

  delete() {
    if (!this.exists) throw new Error(`${this.uri} does not exist`);
    for (const uri of device.files.keys()) if (uri.startsWith(this.uri)) device.files.delete(uri);
  }
}

class File extends Path {
  written = Buffer.alloc(0);

  get exists() {
    return this.uri.startsWith(CACHE) && device.files.has(this.uri);
  }

  get size() {
    return device.files.get(this.uri)?.length ?? 0;
  }

  async base64() {
    return btoa(device.files.get(this.uri) ?? '');
  }

  write(content: string, { encoding = 'utf8', append = false } = {}) {
    this.written = Buffer.concat([
      ...(append ? [this.written] : []),
      Buffer.from(content, encoding),
    ]);
    device.files.set(this.uri, this.written.toString());
  }

  delete() {
    if (!this.exists) throw new Error(`${this.uri} is missing or out of reach`);
    device.files.delete(this.uri);
  }
}

export const fileSystem = { Directory, File, Paths: { cache: new Directory(CACHE) } };

export const print = {
  async printToFileAsync({ html, base64 }) {
    const uri = `${printer.folder}/random.pdf`;
    const pdf = `PDF of ${html}`;
    device.files.set(uri, pdf);
    return { uri, numberOfPages: 1, base64: base64 ? btoa(pdf) : undefined };
  },
};

export const sharing = {
  async shareAsync(uri, { mimeType }) {
    device.shared.push({ uri, content: device.files.get(uri), mimeType });
  },
};
