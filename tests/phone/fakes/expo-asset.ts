import path from 'node:path';
import { copyFile, folder, isAndroid, uriOf } from './disk';
import { phone } from './phone';

/** As in a release build. Here an imported file is its path in the project: see `setup.ts`. */
export class Asset {
  localUri: string | null = null;
  uri: string;
  file: string;

  constructor(file: string) {
    this.file = file;
    // On Android it is a resource's name, which the file system cannot open.
    this.uri = isAndroid ? file.replace(/\.\w+$|-/g, '').replaceAll('/', '_') : uriOf(path.resolve(file));
  }

  static fromModule = (file: string) => new Asset(file);

  /** iOS copies nothing: its answer lies in the bundle, which is read-only. */
  async downloadAsync() {
    if (!isAndroid) return Object.assign(this, { localUri: this.uri });
    phone.beforeStorageCall('downloadAsync');
    const cached = path.join(folder('Caches'), `ExponentAsset-${this.uri}${path.extname(this.file)}`);
    copyFile(this.file, cached);
    return Object.assign(this, { localUri: uriOf(cached) });
  }
}
