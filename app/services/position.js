import * as Location from 'expo-location';
import { DRIVER_FIX_EVERY_MS } from '../../rules/limits';
import { ageOf, canLocate, useLocation } from '../stores/location';
import {
  askPermission,
  onAccessChange,
  openLocationSettings,
  readPermission,
  readPosition,
  watchPositions,
} from './positionSource';

const FRESH_MS = 10_000;
const WAIT_FOR_FIX_MS = 5000;

export const toFix = ({ coords, timestamp, mocked }) => ({
  lat: coords.latitude,
  lng: coords.longitude,
  // For what it does not know, a phone reports 0, -1, null or NaN.
  accuracy: coords.accuracy > 0 ? coords.accuracy : undefined,
  heading: coords.heading > 0 ? coords.heading : undefined,
  mock: mocked || undefined,
  takenAt: Math.min(timestamp, Date.now()), // The satellites' clock may be ahead of the phone's.
});

function receivePosition(position) {
  const fix = toFix(position);
  useLocation.setState(({ fix: known }) => (known?.takenAt > fix.takenAt ? {} : { fix }));
  return useLocation.getState().fix;
}

async function accessFrom(permission) {
  const blocked = permission.status === 'denied' && !permission.canAskAgain;
  if (permission.status !== 'granted' && !blocked) return 'denied';
  // iOS reports location that is switched off as blocked, so the switch is read first.
  if (!(await Location.hasServicesEnabledAsync())) return 'off';
  if (blocked) return 'blocked';
  const reduced =
    permission.android?.accuracy === 'coarse' || permission.ios?.accuracy === 'reduced';
  return reduced ? 'approximate' : 'granted';
}

async function learnAccess(read) {
  const access = await read().then(accessFrom, () => 'blocked');
  useLocation.setState(canLocate(access) ? { access } : { access, fix: null });
  return access;
}

export const checkAccess = () => learnAccess(readPermission);
export const askForAccess = () => learnAccess(askPermission);
export const watchLocationAccess = () => onAccessChange(checkAccess);

/** What a tap on a location hint does: asks again where that can help, and else opens Settings. */
export async function improveAccess() {
  const { access } = useLocation.getState();
  const askedAt = Date.now();
  if (access === 'denied' || access === 'unknown') {
    // Nobody answers a prompt this fast: the system refused without showing one.
    const wasShown = () => Date.now() - askedAt > 300;
    if (canLocate(await askForAccess()) || wasShown()) return;
  }
  await openLocationSettings(useLocation.getState().access);
}

export const lastKnownFix = (maxAge) =>
  Location.getLastKnownPositionAsync({ maxAge }).then(
    (position) => position && toFix(position),
    () => null,
  );

/** Asks for a new fix. It may never answer; null means that it failed. */
export const requestFix = () => readPosition().then(receivePosition, () => null);

export function warmFix() {
  const { fix } = useLocation.getState();
  return fix && ageOf(fix) < FRESH_MS ? fix : null;
}

/** Where the phone is now, or null when that cannot be learnt within five seconds. */
export async function currentFix() {
  if (warmFix()) return warmFix();
  let timer, stopListening;
  await new Promise((resolve) => {
    timer = setTimeout(resolve, WAIT_FOR_FIX_MS);
    // A running watch often answers before the request does.
    stopListening = useLocation.subscribe(() => warmFix() && resolve());
    requestFix().then(resolve);
  });
  clearTimeout(timer);
  stopListening();
  return warmFix();
}

/** Keeps the stored fix a few seconds old at most, until the returned function is called. */
export function keepFixWarm() {
  const stopWatching = watchPositions(receivePosition);
  let askedAt = 0;
  const topUp = async () => {
    const { fix } = useLocation.getState();
    const watchIsFeeding = fix && ageOf(fix) < DRIVER_FIX_EVERY_MS * 0.75;
    if (watchIsFeeding || Date.now() - askedAt < FRESH_MS) return;
    askedAt = Date.now();
    await requestFix();
    askedAt = 0;
  };
  topUp();
  const timer = setInterval(topUp, DRIVER_FIX_EVERY_MS);
  return () => {
    clearInterval(timer);
    stopWatching();
  };
}
