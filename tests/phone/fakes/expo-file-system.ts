import fs from 'node:fs';
import path from 'node:path';
import { copyFile, folder, isAndroid, isFile, pathOf, uriOf } from './disk';
import { phone } from './phone';
import { originalOf } from './picks';

const { PathUtilities } = jest.requireActual('../../../node_modules/expo-file-system/src/pathUtilities');

export class Paths extends PathUtilities {
  static get document() {
    return new Directory(`${uriOf(folder('Documents'))}/`);
  }

  static get cache() {
    return new Directory(`${uriOf(folder('Caches'))}/`);
  }
}

export class Directory {
  uri: string;

  constructor(...parts) {
    this.uri = Paths.join(...parts);
  }

  get exists() {
    return fs.existsSync(pathOf(this.uri)) && !isFile(pathOf(this.uri));
  }
}

class FileHandle {
  offset = 0;
  descriptor: number | null;

  constructor(file: string) {
    // Android opens for writing too, and so makes a file that is missing.
    this.descriptor = fs.openSync(file, isAndroid && !fs.existsSync(file) ? 'w+' : 'r+');
  }

  get size() {
    return fs.fstatSync(this.descriptor).size;
  }

  readBytes(length: number) {
    const count = Math.max(0, Math.min(length, this.size - this.offset));
    const bytes = new Uint8Array(count);
    this.offset += fs.readSync(this.descriptor, bytes, 0, count, this.offset);
    return bytes;
  }

  writeBytes(bytes: Uint8Array) {
    phone.beforeStorageCall('writeBytes');
    const fits = Math.min(bytes.length, Math.max(0, this.size - this.offset) + phone.freeBytes);
    this.offset += fs.writeSync(this.descriptor, bytes, 0, fits, this.offset);
    if (fits < bytes.length) throw new Error('No space left on device');
  }

  close() {
    if (this.descriptor !== null) fs.closeSync(this.descriptor);
    this.descriptor = null;
  }
}

export class File {
  uri: string;

  constructor(...parts) {
    this.uri = Paths.join(...parts);
  }

  get name() {
    return path.basename(pathOf(this.uri));
  }

  get exists() {
    return isFile(pathOf(this.uri, 'read'));
  }

  get size() {
    return this.exists ? fs.statSync(pathOf(this.uri, 'read')).size : null;
  }

  create() {
    phone.beforeStorageCall('create');
    fs.writeFileSync(pathOf(this.uri), '', { flag: 'wx' });
  }

  async move(to: File) {
    await Promise.resolve();
    phone.beforeStorageCall('move');
    if (to.exists) throw new Error('The destination already exists');
    fs.renameSync(pathOf(this.uri), pathOf(to.uri));
    this.uri = to.uri;
  }

  /** It cannot be stopped, and can fail or be killed halfway, with a part of the file in place. */
  async copy(to: File) {
    phone.beforeStorageCall('copy');
    if (to.exists) throw new Error('The destination already exists');
    const source = this.uri.startsWith('content://') ? originalOf(this.uri) : pathOf(this.uri, 'read');
    fs.writeFileSync(pathOf(to.uri), 'part');
    await phone.beforeStorageCall('copy, halfway');
    if (fs.statSync(source).size > phone.freeBytes) throw new Error('ENOSPC (No space left on device)');
    copyFile(source, pathOf(to.uri));
  }

  async text() {
    return fs.readFileSync(pathOf(this.uri, 'read'), 'utf8');
  }

  async base64() {
    return fs.readFileSync(pathOf(this.uri), 'base64');
  }

  open() {
    return new FileHandle(pathOf(this.uri));
  }
}
