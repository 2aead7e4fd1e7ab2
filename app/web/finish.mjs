// Completes what `expo export` has written to dist/: the fonts, the icons, the page and the worker.
import { createHash } from 'node:crypto';
import { mkdir, readdir, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { generateImageAsync } from '@expo/image-utils';
import { build } from 'esbuild';
import { fontTags } from './fonts.mjs';

const APP_DIR = path.join(import.meta.dirname, '..');
const inDist = (url) => path.join(APP_DIR, 'dist', url);
const CODE_FOLDERS = ['components', 'constants', 'hooks', 'screens', 'services', 'stores'];

const hashOf = (content) => createHash('sha256').update(content).digest('hex').slice(0, 16);

async function filesIn(folder, ending) {
  const names = await readdir(folder, { recursive: true });
  return names.filter((name) => name.endsWith(ending)).sort();
}

async function ownCode() {
  const texts = [];
  for (const folder of CODE_FOLDERS.map((name) => path.join(APP_DIR, name))) {
    for (const name of await filesIn(folder, '.js')) {
      texts.push(await readFile(path.join(folder, name), 'utf8'));
    }
  }
  return texts.join('\n');
}

const published = [];

/** The server lets browsers keep what is in assets/ for ever, so the name has a hash. */
async function publish(name, content) {
  const url = `/assets/${hashOf(content)}-${name}`;
  await mkdir(inDist('assets'), { recursive: true });
  await writeFile(inDist(url), content);
  published.push(url);
  return url;
}

async function writeIcons() {
  const { icons } = JSON.parse(await readFile(inDist('manifest.webmanifest')));
  for (const { src, sizes } of icons) {
    const [width, height] = sizes.split('x').map(Number);
    const { source } = await generateImageAsync(
      { projectRoot: APP_DIR },
      { src: path.join(APP_DIR, 'assets/icon.png'), width, height, resizeMode: 'contain' },
    );
    await writeFile(inDist(src), source);
  }
}

function replaceOnce(text, pattern, replacement) {
  if (!pattern.test(text)) throw new Error(`Expo's export has nothing like ${pattern}.`);
  return text.replace(pattern, () => replacement);
}

/**
 * Libraries make errors as they start. To describe one, V8 may parse each function on the stack
 * again, so the script's own body must have ended by then.
 */
async function startAfterScript(url) {
  const code = await readFile(inDist(url), 'utf8');
  const start = /(\n__r\(\d+\);)+\s*$/;
  const later = `\nqueueMicrotask(()=>{${start.exec(code)?.[0]}});`;
  await writeFile(inDist(url), replaceOnce(code, start, later));
}

/** Gives the page's version. Nothing in the page waits for another file before it is painted. */
async function writePage(scripts) {
  let page = await readFile(inDist('index.html'), 'utf8');
  for (const name of await filesIn(inDist('_expo'), '.css')) {
    const file = inDist(`_expo/${name}`);
    const links = new RegExp(`(<link [^>]*${name}[^>]*>\\s*)+`);
    page = replaceOnce(page, links, `<style>${await readFile(file, 'utf8')}</style>`);
    await rm(file);
  }
  // Sign-in needs none of the code that the parts share, so parts.web.js loads it with them.
  const shared = scripts.find((url) => url.includes('/__common-'));
  page = replaceOnce(page, new RegExp(`<script src="${shared}"[^>]*></script>`), '');
  const tags = `<meta name="shared-code" content="${shared}">${await fontTags(await ownCode(), publish)}`;
  const version = hashOf(page + tags + scripts);
  page = replaceOnce(page, /<\/head>/, `${tags}<meta name="version" content="${version}"></head>`);
  await writeFile(inDist('index.html'), page);
  return version;
}

function writeWorker(version, hashedFiles) {
  const files = [
    // First, so that an install fails if the server is upgraded in the middle of it.
    { url: '/index.html', revision: version },
    ...hashedFiles.map((url) => ({ url, revision: null })),
  ];
  return build({
    entryPoints: [path.join(APP_DIR, 'web/worker.js')],
    outfile: inDist('worker.js'),
    bundle: true,
    minify: true,
    target: 'es2020',
    define: { APP_FILES: JSON.stringify(files), 'process.env.NODE_ENV': '"production"' },
  });
}

const scripts = (await filesIn(inDist('_expo'), '.js')).map((name) => `/_expo/${name}`);
await startAfterScript(scripts.find((url) => url.includes('/index-')));
await writeIcons();
const version = await writePage(scripts);
await writeWorker(version, [...scripts.filter((url) => !url.includes('/Desk-')), ...published]);
