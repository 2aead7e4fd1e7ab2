import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { SAMPLE_RATE, samplesOf, SOUNDS } from '../rules/sounds.js';
import { fileOf, waveOf } from './make-sounds.js';

test('each sound file is up to date, loud, undistorted and within the 30 s that iOS allows', () => {
  for (const sound of SOUNDS) {
    assert.ok(readFileSync(fileOf(sound)).equals(waveOf(sound)), `Make ${sound}.wav again`);
    const samples = samplesOf(sound);
    const peak = samples.reduce((most, sample) => Math.max(most, Math.abs(sample)), 0);
    assert.ok(peak > 0.6 && peak <= 1, `${sound} peaks at ${peak}`);
    assert.ok(samples.length < 30 * SAMPLE_RATE);
  }
});
