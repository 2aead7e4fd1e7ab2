// The app's sounds. scripts/make-sounds.js writes them as files for phones. A browser computes them
// itself, so it downloads nothing and can sound with no network.

export const SAMPLE_RATE = 8000;

// Notes in hertz, high enough for a small speaker and for a noisy street. 0 is a pause.
const [E5, G5, A5, C6, E6, G6] = [659, 784, 880, 1047, 1319, 1568];

/** Each of the `notes` starts one `beat` of seconds after the last, and fades during two. */
const MELODIES = {
  offer: { beat: 0.15, notes: [G5, C6, E6, C6, E6, G6, 0, 0, 0, 0], times: 10 },
  ring: { beat: 0.08, notes: [E6, C6, E6, C6, E6, C6, E6, C6, 0, 0, 0, 0, 0], times: 3 },
  arrival: { beat: 0.2, notes: [C6, E6, G6, 0, 0], times: 2 },
  message: { beat: 0.12, notes: [A5, E6, 0] },
  success: { beat: 0.16, notes: [G5, C6, E6, 0] },
  warning: { beat: 0.25, notes: [C6, A5, E5, 0] },
};

export const SOUNDS = Object.keys(MELODIES);

const ATTACK_SECONDS = 0.004;

/** A struck note with its octave. It starts and ends at zero, so that it does not click. */
function strike(hertz, seconds, length) {
  const angle = 2 * Math.PI * hertz * seconds;
  const loudness = Math.min(1, seconds / ATTACK_SECONDS) * (1 - seconds / length) ** 2;
  return loudness * (0.65 * Math.sin(angle) + 0.15 * Math.sin(2 * angle));
}

/** One channel, from -1 to 1. */
export function samplesOf(sound) {
  const { beat, notes, times = 1 } = MELODIES[sound];
  const step = Math.round(beat * SAMPLE_RATE);
  const bar = step * notes.length;
  const samples = new Float32Array(bar * times);
  notes.forEach((hertz, index) => {
    for (let i = 0; hertz && i < 2 * step; i++) {
      samples[index * step + i] += strike(hertz, i / SAMPLE_RATE, 2 * beat);
    }
  });
  for (let repeat = 1; repeat < times; repeat++) samples.copyWithin(repeat * bar, 0, bar);
  return samples;
}
