// expo-file-system's interface over real files, with the rules of its Swift and Kotlin sources.
import * as fs from 'node:fs';
import { basename, dirname, join, parse } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';

import { device, filesUnder, isAlive, operation, OWN_STORAGE } from './device';

export const FileMode = {
  ReadWrite: 'rw',
  ReadOnly: 'r',
  WriteOnly: 'w',
  Append: 'wa',
  Truncate: 'wt',
} as const;

const isContent = (uri: string) => uri.startsWith('content:');
const isInCloud = (uri: string) => isContent(uri) && !uri.includes(OWN_STORAGE);

/** How a path outside the app's container is named to the app. */
export const outsideUri = (path: string, kind: 'document' | 'tree' = 'document') =>
  device.os === 'android'
    ? `content://${device.documentProvider}/${kind}/${encodeURIComponent(`primary:${path}`)}`
    : pathToFileURL(path).href;

export function pathOf(uri: string): string {
  if (isContent(uri)) return decodeURIComponent(basename(uri)).slice(8);
  if (device.os === 'android' && /[[\]|^]/.test(uri)) throw new Error('Illegal character in path');
  return fileURLToPath(uri);
}

type Part = string | { uri: string };

function joinUri(parts: Part[]): string {
  const [first, ...rest] = parts.map((part) => (typeof part === 'string' ? part : part.uri));
  const url = new URL(first);
  const encoded = rest.map((part) => part.replace(/[%\\?#]/g, encodeURIComponent));
  url.pathname = join(url.pathname, ...encoded);
  return url.href.replace(/\/$/, '');
}

/** Takes as much of `sizeBytes` as the disk has left. */
function takeSpace(sizeBytes: number): number {
  const taken = Math.min(device.freeBytes, Math.max(0, sizeBytes));
  device.freeBytes -= taken;
  return taken;
}

const diskFull = () =>
  new Error(device.os === 'ios' ? 'Auf dem Volume ist kein Platz.' : 'write failed: ENOSPC');

const isPipe = (path: string) => device.pickedFile?.unseekable && device.pickedFile.path === path;

/** Copies off the screen's thread, and closes both ends. */
export async function transfer(fromUri: string, toUri: string) {
  const [bytes, path] = [fs.readFileSync(pathOf(fromUri)), pathOf(toUri)];
  if (takeSpace(bytes.length) < bytes.length) throw diskFull();
  if (isInCloud(fromUri) || isInCloud(toUri)) {
    fs.writeFileSync(path, bytes.subarray(0, bytes.length / 2));
    await device.cloudTransfer;
  }
  const commit = () => fs.writeFileSync(path, bytes);
  if (isInCloud(toUri) && device.cloudCommitMs) setTimeout(commit, device.cloudCommitMs);
  else commit();
}

class FileHandle {
  offset: number | null = 0;
  private descriptor: number;

  constructor(
    private path: string,
    private mode: string,
  ) {
    this.descriptor = fs.openSync(path, mode === 'r' ? 'r' : 'r+');
    device.openDescriptors.set(this.descriptor, path);
    if (mode === 'wt') fs.ftruncateSync(this.descriptor);
    if (mode === 'wa') this.offset = this.size;
  }

  private get isOpen() {
    return isAlive() && device.openDescriptors.get(this.descriptor) === this.path;
  }

  get size() {
    if (!this.isOpen || isPipe(this.path)) return null;
    return fs.fstatSync(this.descriptor).size;
  }

  readBytes(length: number): Uint8Array {
    operation('read', this.path);
    if (this.size === null) throw new Error('Bad file descriptor');
    if (!this.mode.includes('r')) throw new Error('File opened write-only');
    const bytes = new Uint8Array(Math.max(0, Math.min(length, this.size - this.offset!)));
    this.offset! += fs.readSync(this.descriptor, bytes, 0, bytes.length, this.offset);
    return bytes;
  }

  writeBytes(bytes: Uint8Array) {
    operation('write', this.path);
    if (this.size === null) throw new Error('Bad file descriptor');
    if (this.mode === 'r') throw new Error('File opened read-only');
    const growth = Math.max(0, this.offset! + bytes.length - this.size);
    const length = Math.max(0, bytes.length - (growth - takeSpace(growth)));
    this.offset! += fs.writeSync(this.descriptor, bytes, 0, length, this.offset);
    if (length < bytes.length) throw diskFull();
  }

  close() {
    if (this.isOpen && device.openDescriptors.delete(this.descriptor))
      fs.closeSync(this.descriptor);
    this.descriptor = -1;
  }
}

export function bytesAt(path: string): number {
  const paths = fs.statSync(path).isFile()
    ? [path]
    : filesUnder(path).map((name) => join(path, name));
  return paths.reduce((sum, file) => sum + fs.statSync(file).size, 0);
}

abstract class Entry {
  abstract uri: string;

  protected get path() {
    return pathOf(this.uri.replace(/\/$/, ''));
  }

  protected get stats() {
    return fs.existsSync(this.path) ? fs.statSync(this.path) : null;
  }

  get name() {
    return basename(decodeURIComponent(new URL(this.uri).pathname));
  }

  get parentDirectory() {
    return new Directory(this.uri, '..');
  }

  delete() {
    operation('delete', this.path);
    if (!this.stats) throw new Error('Unable to delete: path does not exist');
    device.freeBytes += bytesAt(this.path);
    fs.rmSync(this.path, { recursive: true });
  }
}

export class File extends Entry {
  uri: string;

  constructor(...parts: Part[]) {
    super();
    this.uri = joinUri(parts);
  }

  get exists() {
    return this.stats?.isFile() ?? false;
  }

  get size() {
    return this.stats?.size ?? 0;
  }

  create({ intermediates = false, overwrite = false } = {}) {
    operation('create', this.path);
    if (isContent(this.uri)) throw new Error('File.create does not work with content:// uris');
    if (intermediates) fs.mkdirSync(dirname(this.path), { recursive: true });
    fs.writeFileSync(this.path, '', { flag: overwrite ? 'w' : 'wx' });
  }

  open(mode: string = isContent(this.uri) ? 'r' : 'rw') {
    operation('open', this.path);
    if (isContent(this.uri) && mode === 'rw') throw new Error("Unsupported file mode: 'rw'");
    if (isContent(this.uri) && !/\/(document|tree)\//.test(this.uri)) {
      throw new Error(`File handle is not supported for ${this.uri}`);
    }
    if (!isInCloud(this.uri)) return new FileHandle(this.path, mode);
    device.screenStalls.push('open a cloud file');
    if (mode === 'r') return new FileHandle(this.path, mode);
    // The drive takes the bytes when the descriptor closes, which a handle's `close` does not do.
    const uncommitted = join(device.root, 'uncommitted');
    fs.writeFileSync(uncommitted, '');
    return new FileHandle(uncommitted, mode);
  }

  async copy(destination: File) {
    operation('copy', this.path);
    if (destination.exists) throw new Error('Destination already exists');
    // It copies as many bytes as the descriptor says that there are.
    if (isPipe(this.path)) fs.writeFileSync(destination.path, '');
    else await transfer(this.uri, destination.uri);
  }

  async move(to: File | Directory) {
    operation('move', this.path);
    const destination =
      to instanceof File ? to : new File(outsideUri(join(pathOf(to.uri), this.name)));
    if (destination.exists) throw new Error('Destination already exists');
    if (isContent(to.uri)) await transfer(this.uri, destination.uri).then(() => this.delete());
    else fs.renameSync(this.path, destination.path);
    this.uri = destination.uri;
  }

  rename(name: string) {
    operation('rename', this.path);
    if (isContent(this.uri)) throw new Error('This method cannot be used with content URIs');
    const renamed = join(dirname(this.path), name);
    if (fs.existsSync(renamed)) throw new Error('An item with the same name already exists');
    fs.renameSync(this.path, renamed);
    this.uri = pathToFileURL(renamed).href;
  }

  slice(): never {
    throw new Error('File.slice reads the whole file into memory');
  }
}

export class Directory extends Entry {
  uri: string;

  constructor(...parts: Part[]) {
    super();
    this.uri = `${joinUri(parts)}/`;
  }

  static async pickDirectoryAsync() {
    device.pickerCount++;
    if (!device.pickedFolder) throw new Error('The file picker was cancelled by the user');
    return new Directory(outsideUri(device.pickedFolder));
  }

  get exists() {
    return this.stats?.isDirectory() ?? false;
  }

  get size() {
    operation('size', this.path);
    device.screenStalls.push('sum a folder');
    return bytesAt(this.path);
  }

  create({ intermediates = false, idempotent = false } = {}) {
    operation('create', this.path);
    if (this.exists && idempotent) return;
    if (this.exists) throw new Error('Unable to create: it already exists');
    fs.mkdirSync(this.path, { recursive: intermediates });
  }

  private childUri(name: string) {
    const path = join(this.path, name);
    return isContent(this.uri) ? outsideUri(path) : pathToFileURL(path).href;
  }

  info() {
    operation('list', this.path);
    return { exists: true, uri: this.uri, size: this.size, files: fs.readdirSync(this.path) };
  }

  list() {
    operation('list', this.path);
    if (isContent(this.uri)) device.screenStalls.push('list documents');
    return fs
      .readdirSync(this.path, { withFileTypes: true })
      .map((entry) => new (entry.isDirectory() ? Directory : File)(this.childUri(entry.name)));
  }

  /** On a clash iOS throws, and an Android document provider picks another name. */
  createFile(name: string, _mimeType: string | null) {
    operation('create', join(this.path, name));
    if (/[/\\]/.test(name)) throw new Error('child name must be a single path segment');
    let free = name;
    for (let n = 1; isContent(this.uri) && fs.existsSync(join(this.path, free)); n++) {
      free = `${parse(name).name} (${n})${parse(name).ext}`;
    }
    fs.writeFileSync(join(this.path, free), '', { flag: 'wx' });
    return new File(this.childUri(free));
  }
}

const inContainer = (name: string) =>
  new Directory(pathToFileURL(join(device.container, name)).href);

export const Paths = {
  get document() {
    return inContainer('Documents');
  },
  get cache() {
    return inContainer('Caches');
  },
  get availableDiskSpace() {
    return device.freeBytes - device.purgeableBytes;
  },
};
