import { buildSync } from 'esbuild';
import { existsSync, readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { SERVICE_WORKER } from '../finish-web';

const IN_PACKAGE = /node_modules\/.*/;
const PACKAGE_FOLDER = /^.*node_modules\/(@[^/]+\/)?[^/]+/;
const NATIVE_MODULE = /\.podspec$|^expo-module\.config\.json$/;
/** The web app's style sheet starts with these, and has no source map. */
const BASE_STYLES = 'node_modules/tailwindcss/src/css/preflight.css';

const readJson = <Value>(file: string) => JSON.parse(readFileSync(file, 'utf8')) as Value;

const bundledFiles = (exportDir: string) =>
  readdirSync(exportDir, { recursive: true, encoding: 'utf8' })
    .filter((name) => name.endsWith('.js.map'))
    .flatMap((name) => readJson<{ sources: string[] }>(path.join(exportDir, name)).sources);

const serviceWorkerFiles = () =>
  Object.keys(
    buildSync({ entryPoints: [SERVICE_WORKER], bundle: true, write: false, metafile: true }).metafile.inputs,
  );

/** A phone build links these, also where no JavaScript of theirs is bundled. */
const nativeModuleFiles = () =>
  Object.entries(readJson<{ packages: Record<string, { dev?: true }> }>('package-lock.json').packages)
    .filter(([folder, { dev }]) => folder && !dev && existsSync(folder))
    .flatMap(([folder]) => readdirSync(folder).map((name) => ({ folder, name })))
    .filter(({ name }) => NATIVE_MODULE.test(name))
    .map(({ folder, name }) => `${folder}/${name}`);

/** The files that ship, by their package's folder. `exportDir` holds all three bundles with source maps. */
export function shippedFiles(exportDir: string): Map<string, string[]> {
  const sources = [...bundledFiles(exportDir), ...serviceWorkerFiles(), ...nativeModuleFiles(), BASE_STYLES];
  const byPackage = new Map<string, string[]>();
  for (const file of new Set(sources.flatMap((source) => IN_PACKAGE.exec(source) ?? []).sort())) {
    const [folder] = PACKAGE_FOLDER.exec(file)!;
    byPackage.set(folder, [...(byPackage.get(folder) ?? []), file]);
  }
  return byPackage;
}
