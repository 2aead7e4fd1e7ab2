// A region folder is a manifest, one file a part, and the source map. Files are named after their
// content, so a new region is written beside the old one and takes over when its manifest is renamed.
import { createHash, randomUUID } from 'node:crypto';
import fs from 'node:fs';
import path from 'node:path';
import { isDeepStrictEqual } from 'node:util';
import { decodePart, encodePart } from './part-file.js';
import { RegionError, withFileErrors } from './region-error.js';

/**
 * Raise this when a part changes. An older region is then built again from its `source`, `name` and
 * `polygon`, so those three must keep their meaning in every format.
 */
export const FORMAT_VERSION = 4;
export const KIND = 'regional-taxi-region';
const MANIFEST = 'region.json';
const OWN_FILE = /^([a-z]+-[0-9a-f]{16}\.(bin|osm\.pbf)|[0-9a-f-]{36}\.tmp)$/;
/** No write takes this long, so an unused file of this age was left by a crash. */
const ABANDONED_MS = 60 * 60 * 1000;

const digest = (bytes) => createHash('sha256').update(bytes).digest('hex').slice(0, 16);
const partFileName = (name, hash) => `${name}-${hash}.bin`;
const sourceFileName = (hash) => `source-${hash}.osm.pbf`;
const fileNamesIn = (manifest) => [
  ...Object.entries(manifest?.parts ?? {}).map(([name, hash]) => partFileName(name, hash)),
  sourceFileName(manifest?.source),
];

/** The manifest of the region in `dir`, whatever its version, or null when it holds none. */
export function findManifest(dir) {
  const file = path.join(dir, MANIFEST);
  if (!fs.existsSync(file)) return null;
  const text = withFileErrors(`read ${file}`, () => fs.readFileSync(file, 'utf8'));
  try {
    const manifest = JSON.parse(text);
    return manifest.kind === KIND ? manifest : null;
  } catch {
    return null;
  }
}

/** How the operator builds the region in `dir` again, with the same name and service area. */
const importAdvice = (dir) =>
  'Import it again, with this command and the name of your map file:\n' +
  `  npm run import -- uzbekistan-latest.osm.pbf --boundary "${path.resolve(dir, MANIFEST)}" ` +
  `--out "${path.resolve(dir)}"\n` +
  'Where the service is installed as a package, write "regional-taxi import" for "npm run import --".';

const REBUILD_ADVICE = 'Start or restart the service, which builds it again.';

export function readManifest(dir) {
  const manifest = findManifest(dir);
  if (!manifest) {
    throw new RegionError(`${dir} is not a region: it has no valid ${MANIFEST}. Import one first.`);
  }
  if (manifest.format !== FORMAT_VERSION) {
    const newer = manifest.format > FORMAT_VERSION;
    throw new RegionError(
      `The region "${manifest.name}" in ${dir} was built by ${newer ? 'a newer' : 'an older'} ` +
        `version (format ${manifest.format}; this one reads format ${FORMAT_VERSION}). ` +
        (manifest.source && !newer ? REBUILD_ADVICE : importAdvice(dir)),
    );
  }
  return manifest;
}

const reading = (file, work) => withFileErrors(`read the region's file ${file}`, work);

function checked(bytes, { file, hash }) {
  if (digest(bytes) === hash) return bytes;
  throw new RegionError(
    `The region's file ${file} is damaged. ${importAdvice(path.dirname(file))}`,
  );
}

/**
 * Opens a part for `readHeldPart`, which any thread may call. An open file stays readable when a new
 * import removes it. The caller closes its `descriptor`.
 */
export function holdPart(dir, name, manifest) {
  const hash = manifest.parts[name];
  const file = path.join(dir, partFileName(name, hash));
  return { file, hash, descriptor: reading(file, () => fs.openSync(file, 'r')) };
}

export function readHeldPart(part) {
  const bytes = Buffer.allocUnsafeSlow(fs.fstatSync(part.descriptor).size);
  reading(part.file, () => fs.readSync(part.descriptor, bytes, { position: 0 }));
  return decodePart(checked(bytes, part));
}

/** The data that the part called `name` built. */
export function readPart(dir, name, manifest = readManifest(dir)) {
  const part = holdPart(dir, name, manifest);
  try {
    return readHeldPart(part);
  } finally {
    fs.closeSync(part.descriptor);
  }
}

/** The bytes of the map that the region was built from. */
export function readSource(dir, { source: hash }) {
  const file = path.join(dir, sourceFileName(hash));
  const bytes = reading(file, () => fs.readFileSync(file));
  return checked(bytes, { file, hash });
}

/** Refuses a folder that holds anything but a region, or what an interrupted import left. */
export function checkRegionTarget(dir) {
  if (!fs.existsSync(dir)) return;
  const names = withFileErrors(`write the region to ${dir}`, () => fs.readdirSync(dir));
  const isPartOfRegion = (name) => OWN_FILE.test(name) || name === MANIFEST;
  const hasParts = names.some((name) => OWN_FILE.test(name));
  if (names.length === 0 || (hasParts && names.every(isPartOfRegion)) || findManifest(dir)) return;
  throw new RegionError(
    `${dir} holds other files and is not a region. Choose a new or empty folder for --out.`,
  );
}

/** Writes every file under a draft's name first, so that a full disk replaces none of them. */
function writeTogether(dir, files) {
  const drafts = files.map(() => path.join(dir, `${randomUUID()}.tmp`));
  try {
    files.forEach(({ bytes }, i) => fs.writeFileSync(drafts[i], bytes, { flush: true }));
    files.forEach(({ name }, i) => fs.renameSync(drafts[i], path.join(dir, name)));
  } finally {
    for (const draft of drafts) fs.rmSync(draft, { force: true });
  }
}

/** Removes what only the `previous` region used. Other recent files may be another writer's. */
function removeUnusedFiles(dir, previous) {
  const inUse = fileNamesIn(findManifest(dir));
  for (const name of fs.readdirSync(dir)) {
    if (!OWN_FILE.test(name) || inUse.includes(name)) continue;
    const file = path.join(dir, name);
    const age = Date.now() - fs.statSync(file, { throwIfNoEntry: false })?.mtimeMs;
    if (fileNamesIn(previous).includes(name) || age > ABANDONED_MS)
      fs.rmSync(file, { force: true });
  }
}

/**
 * Writes `partData` (`{partName: data}`) and the `source` map's bytes, with `facts` as the manifest.
 * Gives `{id, bytes}`. With `replaces`, a manifest, it writes nothing and gives null once the folder
 * holds another region than that.
 */
export function writeRegion(dir, facts, partData, { source, replaces } = {}) {
  checkRegionTarget(dir);
  const parts = {};
  const files = Object.entries(partData).map(([name, data]) => {
    const bytes = encodePart(data);
    parts[name] = digest(bytes);
    return { name: partFileName(name, parts[name]), bytes };
  });
  const id = digest(JSON.stringify([facts, parts]));
  const manifest = { kind: KIND, format: FORMAT_VERSION, id, parts, ...facts };
  if (source) {
    manifest.source = digest(source);
    files.push({ name: sourceFileName(manifest.source), bytes: source });
  }

  return withFileErrors(`write the region to ${dir}`, () => {
    const previous = findManifest(dir);
    if (replaces && !isDeepStrictEqual(previous, replaces)) return null;
    fs.mkdirSync(dir, { recursive: true });
    writeTogether(dir, [...files, { name: MANIFEST, bytes: JSON.stringify(manifest) }]);
    removeUnusedFiles(dir, previous);
    return { id, bytes: files.reduce((sum, { bytes }) => sum + bytes.length, 0) };
  });
}
