import { createHash } from 'node:crypto';
import { existsSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { brotliCompressSync, gzipSync } from 'node:zlib';
import { installPackages } from './install-packages.js';
import { APP_DIR, ROOT_DIR, runNpm } from './npm.js';
import { sourceFiles } from './source-files.js';

const DIST_DIR = path.join(APP_DIR, 'dist');
const BUILT_FROM = path.join(DIST_DIR, '.built-from');
const COMPRESSIBLE = /\.(html|js|webmanifest|ico)$/;

function hashSources() {
  const hash = createHash('sha256');
  for (const file of [APP_DIR, path.join(ROOT_DIR, 'rules')].flatMap(sourceFiles)) {
    if (file.endsWith('.test.js')) continue;
    hash.update(path.relative(ROOT_DIR, file)).update(readFileSync(file));
  }
  return hash.digest('hex');
}

function writeCompressedCopies() {
  for (const name of readdirSync(DIST_DIR, { recursive: true })) {
    if (!COMPRESSIBLE.test(name)) continue;
    const file = path.join(DIST_DIR, name);
    const content = readFileSync(file);
    writeFileSync(`${file}.br`, brotliCompressSync(content));
    writeFileSync(`${file}.gz`, gzipSync(content, { level: 9 }));
  }
}

export function exportApp(script) {
  installPackages(APP_DIR);
  runNpm(APP_DIR, `run ${script}`, { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' });
}

export function buildWeb() {
  const sources = hashSources();
  if (existsSync(BUILT_FROM) && readFileSync(BUILT_FROM, 'utf8') === sources) return;
  console.error('Building the web app.');
  exportApp('export:web');
  writeCompressedCopies();
  writeFileSync(BUILT_FROM, sources);
}
