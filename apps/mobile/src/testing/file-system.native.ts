import type { Directory as RealDirectory, File as RealFile } from 'expo-file-system';

/** A stand-in for the phone's files, typed against the real module: each file's bytes, by its address. */
export const disk = new Map<string, Uint8Array<ArrayBuffer>>();

type Place = string | { uri: string };
const addressOf = (parts: Place[]) =>
  parts.map((part) => (typeof part === 'string' ? part : part.uri)).join('/');

class File implements Pick<
  RealFile,
  'uri' | 'name' | 'size' | 'exists' | 'bytes' | 'text' | 'write' | 'move' | 'delete'
> {
  readonly uri: string;
  constructor(...parts: Place[]) {
    this.uri = addressOf(parts);
  }
  get exists() {
    return disk.has(this.uri);
  }
  get name() {
    return this.uri.slice(this.uri.lastIndexOf('/') + 1);
  }
  get size() {
    return disk.get(this.uri)?.length ?? 0;
  }
  async text() {
    return new TextDecoder().decode(await this.bytes());
  }
  delete() {
    disk.delete(this.uri);
  }
  bytes() {
    const bytes = disk.get(this.uri);
    return bytes ? Promise.resolve(bytes) : Promise.reject(new Error('No such file'));
  }
  write(content: string | Uint8Array) {
    disk.set(this.uri, typeof content === 'string' ? new TextEncoder().encode(content) : content.slice());
  }
  async move({ uri }: { uri: string }) {
    disk.set(uri, await this.bytes());
    disk.delete(this.uri);
  }
}

class Directory implements Pick<RealDirectory, 'uri' | 'exists'> {
  readonly uri: string;
  constructor(...parts: Place[]) {
    this.uri = addressOf(parts);
  }
  get exists() {
    return this.list().length > 0;
  }
  list() {
    return [...disk.keys()].filter((uri) => uri.startsWith(`${this.uri}/`)).map((uri) => new File(uri));
  }
}

export const expoFileSystem = { File, Directory, Paths: { document: 'documents' } };
