// Plays the app's sounds on a phone. speaker.web.js does it in a browser.
import { createAudioPlayer, setAudioModeAsync } from 'expo-audio';
import once from 'lodash/once';
import { useSession } from '../../stores/session';

const FILES = {
  offer: require('../../assets/sounds/offer.wav'),
  ring: require('../../assets/sounds/ring.wav'),
  arrival: require('../../assets/sounds/arrival.wav'),
  message: require('../../assets/sounds/message.wav'),
  success: require('../../assets/sounds/success.wav'),
  warning: require('../../assets/sounds/warning.wav'),
};

/** Behind another app, a phone sounds through its notifications, whose volume the user has set. */
export const SOUNDS_WHEN_HIDDEN = false;

/** A driver must hear offers also in silent mode, and over a navigator's voice or music. */
function setMode({ role }) {
  const isDriver = role === 'driver';
  const interruptionMode = isDriver ? 'duckOthers' : 'mixWithOthers';
  setAudioModeAsync({ playsInSilentMode: isDriver, interruptionMode }).catch(() => {});
}

export const prepareSpeaker = () => useSession.subscribe(setMode);

/**
 * Returns a function that stops the sound. Each sound has its own player, because Android starts a
 * paused one again when the app returns to the front.
 */
export function play(sound, { loop = false } = {}) {
  const player = createAudioPlayer(FILES[sound]);
  const stop = once(() => {
    player.pause();
    player.remove();
    player.release();
  });
  player.loop = loop;
  if (!loop) player.addListener('playbackStatusUpdate', (status) => status.didJustFinish && stop());
  player.play();
  return stop;
}
