// Writes the melodies of rules/sounds.js to app/assets/sounds/. Run it after changing one.
import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { SAMPLE_RATE, samplesOf, SOUNDS } from '../rules/sounds.js';
import { APP_DIR } from './npm.js';

const BYTES_A_SAMPLE = 2;

export const fileOf = (sound) => path.join(APP_DIR, 'assets/sounds', `${sound}.wav`);

/** Uncompressed, 16 bits and one channel, which both Android and iOS take for a notification. */
export function waveOf(sound) {
  const data = Int16Array.from(samplesOf(sound), (sample) => Math.round(sample * 32767));
  const header = Buffer.from('RIFF....WAVEfmt ....................data....');
  header.writeUInt32LE(header.length - 8 + data.byteLength, 4);
  header.writeUInt32LE(16, 16); // The length of the format's description.
  header.writeUInt16LE(1, 20); // PCM.
  header.writeUInt16LE(1, 22); // Channels.
  header.writeUInt32LE(SAMPLE_RATE, 24);
  header.writeUInt32LE(SAMPLE_RATE * BYTES_A_SAMPLE, 28);
  header.writeUInt16LE(BYTES_A_SAMPLE, 32);
  header.writeUInt16LE(BYTES_A_SAMPLE * 8, 34);
  header.writeUInt32LE(data.byteLength, 40);
  return Buffer.concat([header, Buffer.from(data.buffer)]);
}

if (process.argv[1] === import.meta.filename) {
  for (const sound of SOUNDS) {
    mkdirSync(path.dirname(fileOf(sound)), { recursive: true });
    writeFileSync(fileOf(sound), waveOf(sound));
  }
}
