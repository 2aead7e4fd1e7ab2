// Brings a new version to a page that stays open. The service worker first downloads all of it.
// Then, at a moment when the user loses nothing, it takes over and the page reloads.
import { NO_WISHES } from '../../rules/vocabulary';
import { useConnection } from '../stores/connection';
import { useDialog } from '../stores/dialog';
import { useOfferStore } from '../stores/offer';
import { currentOrder } from '../stores/order';
import { usePlan } from '../stores/plan';
import { useAccount, useSession } from '../stores/session';
import { navigationRef } from './navigation';
import { queryClient } from './queryClient';

const LOOK_EVERY_MS = 1000;
const UNTOUCHED_FOR_MS = 5000;

/** A page has none without HTTPS, or in some apps' own browsers. It then only reloads. */
const workers = navigator.serviceWorker;
const versionOf = (page) => page.querySelector('meta[name=version]')?.content;

let registration;
let isOutdated = false;
let touchedAt = 0;

function isWorking() {
  const { offer, uncollected } = useOfferStore.getState();
  // After a reload a browser plays no sound until a tap, so a waiting driver would miss offers.
  const isOnDuty =
    useSession.getState().role === 'driver' && useAccount.getState().user?.driver?.online;
  return currentOrder() || offer || uncollected || isOnDuty;
}

function isPlanning() {
  const { destination, handPickup, forOther, wishes } = usePlan.getState();
  return destination || handPickup || forOther || wishes !== NO_WISHES;
}

const isInTheMiddleOfSomething = () =>
  Date.now() - touchedAt < UNTOUCHED_FOR_MS ||
  navigationRef.getRootState().routes.length > 1 ||
  isPlanning() ||
  useDialog.getState().dialog ||
  queryClient.isMutating() > 0 ||
  document.querySelector('[role=dialog]') ||
  [...document.querySelectorAll('input, textarea')].some(({ value }) => value);

function mayReload() {
  const hasNoScreens =
    !navigationRef.isReady() || navigationRef.getCurrentRoute().name === 'Loading';
  return hasNoScreens || !(isWorking() || isInTheMiddleOfSomething());
}

/** Would a reload bring another version? The worker answers if there is one, and else the server. */
async function compareVersions() {
  const html = await fetch('/')
    .then((answer) => answer.text())
    .catch(() => '');
  const next = versionOf(new DOMParser().parseFromString(html, 'text/html'));
  isOutdated = Boolean(next) && next !== versionOf(document);
}

async function upgradeIfIdle() {
  if (!(registration?.waiting || isOutdated) || !mayReload()) return;
  if (registration?.waiting) return registration.waiting.postMessage('take over');
  await compareVersions(); // The network may have gone since.
  if (isOutdated && mayReload()) location.reload();
}

let timer;

async function updateWorker() {
  timer ??= setInterval(upgradeIfIdle, LOOK_EVERY_MS);
  try {
    registration = await workers?.register('/worker.js');
    await registration?.update();
  } catch {
    // The next check tries again.
  }
}

export function checkForUpgrade() {
  updateWorker();
  compareVersions();
}

/** An upgrade restarts the server, so the socket connects again. */
export function followUpgrades() {
  updateWorker();
  useConnection.subscribe(({ live }, before) => live && !before.live && checkForUpgrade());
  document.addEventListener('visibilitychange', () => document.hidden || checkForUpgrade());
  workers?.addEventListener('controllerchange', compareVersions);
}

for (const event of ['pointerdown', 'keydown', 'wheel']) {
  addEventListener(event, () => (touchedAt = Date.now()), { capture: true, passive: true });
}
