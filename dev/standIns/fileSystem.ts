// The part of expo-file-system that the app uses. Files are kept in MMKV, so they survive a reload.
import {Buffer} from 'buffer';
import {createMMKV} from 'react-native-mmkv';

const disk = createMMKV({id: 'files'});

class Entry {
  readonly uri: string;

  constructor(...parts: (string | Entry)[]) {
    this.uri = parts.map(part => (typeof part === 'string' ? part : part.uri)).join('/');
  }

  get name() {
    return this.uri.slice(this.uri.lastIndexOf('/') + 1);
  }

  protected get files() {
    return disk.getAllKeys().filter(uri => uri === this.uri || uri.startsWith(`${this.uri}/`));
  }

  get exists() {
    return this.files.length > 0;
  }

  delete() {
    if (!this.exists) throw new Error(`${this.uri} does not exist`);
    this.files.forEach(uri => disk.remove(uri));
  }
}

export class Directory extends Entry {
  create() {
    // Here a folder is only the start of its files' addresses.
  }

  list(): (Directory | File)[] {
    const childNames = this.files.flatMap(uri => uri.slice(this.uri.length + 1).split('/', 1));
    return [...new Set(childNames)].map(name =>
      this.files.includes(`${this.uri}/${name}`) ? new File(this, name) : new Directory(this, name),
    );
  }
}

export class File extends Entry {
  write(content: string | Uint8Array, options?: {encoding: 'base64'}) {
    const bytes =
      typeof content === 'string' ? Buffer.from(content, options?.encoding) : Buffer.from(content);
    disk.set(this.uri, bytes.toString('base64'));
  }

  base64Sync(): string {
    const stored = disk.getString(this.uri);
    if (stored === undefined) throw new Error(`${this.uri} does not exist`);
    return stored;
  }

  arrayBuffer(): Promise<ArrayBuffer> {
    return new Promise(resolve =>
      resolve(new Uint8Array(Buffer.from(this.base64Sync(), 'base64')).buffer),
    );
  }
}

export const Paths = {
  cache: new Directory('file:///cache'),
  document: new Directory('file:///documents'),
};
