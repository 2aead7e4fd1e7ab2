import { SAMPLE_RATE, samplesOf } from '../../../rules/sounds';
import { useAlerts } from '../../stores/alerts';
import { useSession } from '../../stores/session';

/** A page's notifications cannot have their own sound, but Web Audio plays in a hidden page. */
export const SOUNDS_WHEN_HIDDEN = true;

let context;

const noteState = () => useAlerts.setState({ soundLocked: context?.state !== 'running' });

function unlock() {
  const { role } = useSession.getState();
  if (!role || context?.state === 'running') return;
  // A driver must hear offers also when an iPhone's silent switch is on.
  if (navigator.audioSession && role === 'driver') navigator.audioSession.type = 'playback';
  context ??= new AudioContext();
  context.onstatechange = noteState;
  context.resume().then(noteState, noteState);
}

/** A browser allows sound only after a tap. Any tap does, such as the one on Order or Go online. */
export function prepareSpeaker() {
  noteState();
  document.addEventListener('click', unlock, true);
  return () => document.removeEventListener('click', unlock, true);
}

/** Returns a function that stops the sound, or null while sound is locked. */
export function play(sound, { loop = false } = {}) {
  if (context?.state !== 'running') return null;
  const samples = samplesOf(sound);
  const buffer = context.createBuffer(1, samples.length, SAMPLE_RATE);
  buffer.copyToChannel(samples, 0);
  const source = Object.assign(context.createBufferSource(), { buffer, loop });
  source.connect(context.destination);
  source.start();
  return () => source.stop();
}
